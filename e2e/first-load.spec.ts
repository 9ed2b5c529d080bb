import type { APIRequestContext, Page } from "@playwright/test";
import { expect, test } from "./support/fixtures";
import { PHONE, region, visit } from "./support/visitor";

test.use({ sample: true, ...PHONE });

async function chunksOfHome(request: APIRequestContext) {
  const html = await (await request.get("/")).text();
  return [...new Set(html.match(/\/_next\/static\/chunks\/[^"\\]+/g))];
}

const fetchedBy = (page: Page) =>
  page.evaluate(() =>
    performance
      .getEntriesByType("resource")
      .map(({ name }) => name)
      .join(),
  );

test("scripts and styles come as Brotli only to a browser that takes it", async ({ request }) => {
  const chunks = await chunksOfHome(request);
  expect(new Set(chunks.map((path) => path.split(".").pop()))).toEqual(new Set(["js", "css"]));

  for (const path of chunks) {
    const get = (encodings) => request.get(path, { headers: { "Accept-Encoding": encodings } });
    const brotli = await get("gzip, deflate, br, zstd");
    expect(brotli.headers()).toMatchObject({
      "content-encoding": "br",
      "content-type": `text/${path.endsWith(".js") ? "javascript" : "css"}; charset=utf-8`,
      "cache-control": "public, max-age=31536000, immutable",
      vary: "Accept-Encoding",
    });
    for (const encodings of ["identity", "gzip", "gzip, br;q=0"]) {
      const other = await get(encodings);
      expect(other.headers()["content-encoding"]).not.toBe("br");
      expect((await other.body()).equals(await brotli.body()), path).toBe(true);
    }
  }
});

test("the framework's scripts carry a compile hint, and ours do not", async ({ request }) => {
  const sources = [];
  for (const path of await chunksOfHome(request))
    sources.push(await (await request.get(path)).text());
  const holding = (words) => sources.find((source) => source.includes(words));
  expect(holding("hydrateRoot")).toMatch(/^\/\/# allFunctionsCalledOnLoad\n[^/]/);
  expect(holding("Skip To Main Content")).not.toContain("allFunctionsCalledOnLoad");
});

test("while scripts are slow to come, far pictures wait, yet scrolling reaches everything", async ({
  page,
}) => {
  await page.route("**/*.js", () => {});
  const poster = page.waitForResponse("**/globe-loop-poster.jpg");
  await page.goto("/", { waitUntil: "domcontentloaded" });
  await (await poster).finished();
  expect(await fetchedBy(page)).not.toContain("topo-river-basins");

  await expect(async () => {
    await page.keyboard.press("End");
    await expect(page.getByText("All Rights reserved.")).toBeInViewport({ timeout: 500 });
  }).toPass();
  await expect.poll(() => fetchedBy(page)).toContain("topo-river-basins");
});

test("a reload and a link to a section each land in the right place", async ({ page }) => {
  await visit(page, "/");
  await page.getByText("All Rights reserved.").scrollIntoViewIfNeeded();
  const place = await page.evaluate(() => scrollY);
  await page.reload();
  await expect.poll(() => page.evaluate(() => scrollY)).toBe(place);

  await page.goto("/faculty/geodesy#courses");
  await expect(
    region(page, "Upcoming courses").getByRole("heading", { level: 2 }),
  ).toBeInViewport();
});

test("an English page fetches the accented letters only when it shows one", async ({ page }) => {
  await visit(page, "/");
  expect(await fetchedBy(page)).not.toContain("noto_sans");
  await page.getByRole("heading", { level: 1 }).evaluate((heading) => heading.append(" José"));
  await expect.poll(() => fetchedBy(page)).toContain("latin_wght");
});

test("nothing shifts on a slow device, from the first paint until the fonts are in", async ({
  page,
  context,
}) => {
  await page.setViewportSize({ width: 1360, height: 1200 });
  await (await context.newCDPSession(page)).send("Emulation.setCPUThrottlingRate", { rate: 6 });
  for (const path of ["/", "/faculty/geodesy"]) {
    await visit(page, path);
    const shifted = await page.evaluate(async () => {
      await document.fonts.ready;
      await new Promise((painted) => requestAnimationFrame(() => setTimeout(painted)));
      const observer = new PerformanceObserver(() => {});
      observer.observe({ type: "layout-shift", buffered: true });
      return observer
        .takeRecords()
        .flatMap(({ sources }) => sources.map(({ node }) => node?.className));
    });
    expect(shifted, path).toEqual([]);
  }
});
