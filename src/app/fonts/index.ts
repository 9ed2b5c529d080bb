import localFont from "next/font/local";

// next/font reads these options at build time, so they must be literals.
const latin = localFont({
  src: "./latin.woff2",
  variable: "--face-latin",
  weight: "400 700",
  // On a slow line the page keeps the fallback instead of shifting.
  display: "optional",
});

const accented = localFont({
  src: "../../../node_modules/@fontsource-variable/noto-sans-devanagari/files/noto-sans-devanagari-latin-wght-normal.woff2",
  variable: "--face-accented",
  weight: "100 900",
  preload: false,
  adjustFontFallback: false,
  declarations: [{ prop: "unicode-range", value: "U+00C0-00D6, U+00D8-00FF" }],
});

const latinExtended = localFont({
  src: "../../../node_modules/@fontsource-variable/noto-sans-devanagari/files/noto-sans-devanagari-latin-ext-wght-normal.woff2",
  variable: "--face-latin-extended",
  weight: "100 900",
  preload: false,
  adjustFontFallback: false,
  declarations: [{ prop: "unicode-range", value: "U+0100-024F, U+1E00-1E9F" }],
});

const vietnamese = localFont({
  src: "../../../node_modules/@fontsource-variable/noto-sans/files/noto-sans-vietnamese-wght-normal.woff2",
  variable: "--face-vietnamese",
  weight: "100 900",
  preload: false,
  adjustFontFallback: false,
  declarations: [{ prop: "unicode-range", value: "U+01A0-01A1, U+01AF-01B0, U+1EA0-1EF9" }],
});

const devanagari = localFont({
  src: "../../../node_modules/@fontsource-variable/noto-sans-devanagari/files/noto-sans-devanagari-devanagari-wght-normal.woff2",
  variable: "--face-devanagari",
  weight: "100 900",
  preload: false,
  adjustFontFallback: false,
  declarations: [{ prop: "unicode-range", value: "U+0900-097F, U+200C-200D, U+25CC, U+A8E0-A8FF" }],
});

// Two tiny cuts of Noto Sans Devanagari, so that "₹" or "हिन्दी" does not cost an English page 121 kB.
const rupee = localFont({
  src: "./rupee-sign.woff2",
  variable: "--face-rupee",
  weight: "100 900",
  preload: false,
  adjustFontFallback: false,
  declarations: [{ prop: "unicode-range", value: "U+20B9" }],
});

const hindiLabel = localFont({
  src: "./hindi-label.woff2",
  variable: "--face-hindi-label",
  weight: "600",
  preload: false,
  adjustFontFallback: false,
});

export const fontVariables = [
  latin,
  accented,
  latinExtended,
  vietnamese,
  devanagari,
  rupee,
  hindiLabel,
]
  .map(({ variable }) => variable)
  .join(" ");
