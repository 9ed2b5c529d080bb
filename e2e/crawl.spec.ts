import type { Page } from "@playwright/test";
import { isCachedPage, PAGE_PATHS } from "@/lib/navigation";
import { expectAccessible, expectNoSidewaysScroll } from "./support/checks";
import { expect, test } from "./support/fixtures";

const BUDGET_BYTES = { ".js": 165_000, ".css": 20_000 };
const OVER_BUDGET = ["/location", "/Contactus"];

// The budget must hold in the larger of the two encodings.
test.use({ extraHTTPHeaders: { "Accept-Encoding": "gzip" } });

async function expectWithinBudget(page: Page) {
  const files = await page.evaluate(() => {
    const [{ loadEventStart }] = performance.getEntriesByType("navigation") as [
      PerformanceNavigationTiming,
    ];
    return (performance.getEntriesByType("resource") as PerformanceResourceTiming[])
      .filter(({ startTime }) => startTime <= loadEventStart)
      .map(({ name, encodedBodySize }) => ({ path: new URL(name).pathname, encodedBodySize }));
  });
  for (const [ending, budget] of Object.entries(BUDGET_BYTES)) {
    const sizes = files.filter(({ path }) => path.endsWith(ending)).map((it) => it.encodedBodySize);
    expect(sizes).not.toContain(0);
    expect
      .soft(
        sizes.reduce((a, b) => a + b),
        `${ending} of ${page.url()}`,
      )
      .toBeLessThanOrEqual(budget);
  }
}

const brokenPictures = (page: Page) =>
  page.locator("img").evaluateAll(async (images: HTMLImageElement[]) => {
    for (const image of images) image.loading = "eager";
    await Promise.allSettled(images.map((image) => image.decode()));
    return images.filter((image) => image.naturalWidth === 0).map((image) => image.src);
  });

const linksOn = (page: Page) =>
  page.locator("a[href]").evaluateAll((links: HTMLAnchorElement[]) => links.map((it) => it.href));

/** Collects console errors and requests to other hosts. */
function watchForFaults(page: Page, origin: string) {
  const faults: string[] = [];
  const note = (fault: string) => faults.push(`${page.url()}: ${fault}`);
  page.on("pageerror", ({ message }) => note(message));
  page.on("console", (message) => message.type() === "error" && note(message.text()));
  page.on("request", (request) => new URL(request.url()).origin !== origin && note(request.url()));
  return faults;
}

// Between them, the two crawls put every page before axe in both themes and at both widths.
for (const { name, sample, theme, width } of [
  { name: "with the sample", sample: true, theme: "light", width: 1360 },
  { name: "on a new database", sample: false, theme: "dark", width: 320 },
] as const) {
  test.describe(name, () => {
    test.use({ sample });

    test("every page is reached from home, whole, accessible and light", async ({
      page,
      request,
      site,
    }) => {
      test.slow();
      const faults = watchForFaults(page, site.url);
      const found = new Set(["/"]);

      for (const address of found) {
        if (!PAGE_PATHS.some((path) => path === address)) {
          expect((await request.get(address)).status(), address).toBe(200);
          continue;
        }
        await page.setViewportSize({ width, height: 800 });
        expect((await page.goto(address))?.status(), address).toBe(200);
        if (isCachedPage(address) && !OVER_BUDGET.includes(address)) await expectWithinBudget(page);
        await expect(page.locator("[aria-busy=true]")).toHaveCount(0, { timeout: 60_000 });
        expect(await brokenPictures(page), address).toEqual([]);
        await expectAccessible(page, [theme]);
        await page.setViewportSize({ width: 320, height: 800 });
        await expectNoSidewaysScroll(page);
        await page.evaluate(() => (document.documentElement.style.fontSize = "32px"));
        await expectNoSidewaysScroll(page);

        for (const { origin, pathname, search } of (await linksOn(page)).map((it) => new URL(it))) {
          if (origin === site.url) found.add(pathname + search);
        }
      }
      expect(faults).toEqual([]);
      expect(PAGE_PATHS.filter((path) => !found.has(path))).toEqual([]);
    });
  });
}
