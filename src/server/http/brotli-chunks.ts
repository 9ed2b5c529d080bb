const TYPES = { js: "text/javascript", css: "text/css" };

const has = [{ type: "header" as const, key: "accept-encoding", value: "(?:.*, *)?br(?:,.*)?" }];
const chunk = (ending: string) => `/_next/static/chunks/:name(.+).${ending}`;

/** Next itself knows only gzip, which it applies anew to each request. These send the build's copies. */
export const BROTLI_REWRITES = Object.keys(TYPES).map((ending) => ({
  source: chunk(ending),
  has,
  destination: `/_next/static/chunks/:name.${ending}.br`,
}));

export const BROTLI_HEADERS = Object.entries(TYPES).map(([ending, type]) => ({
  source: chunk(ending),
  has,
  headers: [
    { key: "Content-Type", value: `${type}; charset=utf-8` },
    { key: "Content-Encoding", value: "br" },
    { key: "Vary", value: "Accept-Encoding" },
  ],
}));
