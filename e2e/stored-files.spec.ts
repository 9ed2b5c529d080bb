import { writeFile } from "node:fs/promises";
import { join } from "node:path";
import sharp from "sharp";
import { expect, test } from "./support/fixtures";

test("a file is served in ranges, and never sent twice", async ({ request }) => {
  const get = (headers) => request.get("/files/globe-loop.mp4", { headers });
  const part = await get({ Range: "bytes=4-7" });
  expect([part.status(), await part.text()]).toEqual([206, "ftyp"]);
  expect(part.headers()).toMatchObject({
    "content-type": "video/mp4",
    "cache-control": "public, max-age=31536000, immutable",
    "x-content-type-options": "nosniff",
  });
  expect((await get({ "If-None-Match": part.headers().etag })).status()).toBe(304);
  expect((await get({ Range: "bytes=99999999-" })).status()).toBe(416);
});

test("a picture is resized to the listed widths only, in the best format asked for", async ({
  request,
}) => {
  const get = (width, Accept = "image/webp") =>
    request.get(`/resized/${width}/topo-contour-sheet.jpg`, { headers: { Accept } });
  expect(await sharp(await (await get(400)).body()).metadata()).toMatchObject({
    format: "webp",
    width: 400,
  });
  expect((await get(400, "image/avif,image/webp")).headers()["content-type"]).toBe("image/avif");
  expect((await get(401)).status()).toBe(400);
});

test("nothing that could run, or lies outside the folder, is served", async ({ site, request }) => {
  for (const path of ["files/page.html", "files/drawing.svg", "outside.pdf"]) {
    await writeFile(join(site.env.DATA_DIR, path), "<script></script>");
  }
  for (const name of ["page.html", "drawing.svg", "..%2Foutside.pdf", "missing.pdf"]) {
    expect((await request.get(`/files/${name}`)).status(), name).toBe(404);
  }
});
