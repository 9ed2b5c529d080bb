import { resolve } from "node:path";
import type { NextConfig } from "next";
import { packChunks } from "./scripts/pack-chunks";
import { PICTURE_WIDTHS } from "./src/lib/files";
import { CACHED_PAGES, PAGE_REWRITES } from "./src/lib/navigation/rewrites";
import { BROTLI_HEADERS, BROTLI_REWRITES } from "./src/server/http/brotli-chunks";
import { SECURITY_HEADERS } from "./src/server/http/security-headers";

const PICTURE_QUALITY = 65;
const resizedPictures = {
  source: "/resized/:width(\\d+)/:name([a-z0-9.-]+)",
  destination: `/_next/image?url=/files/:name&w=:width&q=${PICTURE_QUALITY}`,
};

// Only a build makes the Brotli copies.
const built = process.env.NODE_ENV === "production";

const config: NextConfig = {
  // Without these two, `next dev` writes a Markdown file into the project.
  agentRules: false,
  experimental: {
    agentUpgrade: false,
    globalNotFound: true,
    // Seconds for which an open tab reuses a page that it has seen. Next allows no fewer.
    staleTimes: { static: 30 },
    // A resized picture is kept on disk, so keeping its steps in memory gains nothing.
    imgOptOperationCache: false,
  },
  compiler: { runAfterProductionCompile: packChunks },
  devIndicators: false,
  poweredByHeader: false,
  allowedDevOrigins: ["127.0.0.1"],
  // Addresses hold reset tokens and e-mail addresses, which must stay out of logs.
  logging: { incomingRequests: false },
  serverExternalPackages: ["graphile-worker", "piscina"],
  cacheHandler: resolve("src/server/page-cache/handler.mjs"),
  headers: async () => [
    ...SECURITY_HEADERS,
    ...(built ? BROTLI_HEADERS : []),
    // Next would let a proxy keep these for a year, and no edit could reach it there.
    { source: CACHED_PAGES, headers: [{ key: "Cache-Control", value: "no-cache" }] },
  ],
  rewrites: async () => ({
    beforeFiles: [...PAGE_REWRITES.beforeFiles, ...(built ? BROTLI_REWRITES : [])],
    afterFiles: [...PAGE_REWRITES.afterFiles, resizedPictures],
  }),
  images: {
    localPatterns: [{ pathname: "/files/*", search: "" }],
    deviceSizes: PICTURE_WIDTHS,
    imageSizes: [],
    formats: ["image/avif", "image/webp"],
    qualities: [PICTURE_QUALITY],
  },
};

export default config;
