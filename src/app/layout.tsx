import type { Metadata } from "next";
import { CrashReports, PageViews } from "@/components/Telemetry";
import { PRODUCT } from "@/lib/branding";
import { HEAD_SCRIPT } from "@/lib/head-script";
import { fontVariables } from "./fonts";
import "./globals.css";

export const metadata: Metadata = {
  title: { default: PRODUCT.name, template: `%s | ${PRODUCT.name}` },
  description: PRODUCT.description,
};

export default function RootLayout({ children }: LayoutProps<"/">) {
  // Not through settings(): the build renders this layout too, and has none.
  const { SENTRY_DSN, POSTHOG_KEY } = process.env;
  return (
    // The script below changes <html> before React sees it.
    <html lang="en" className={fontVariables} suppressHydrationWarning>
      <head>
        <script dangerouslySetInnerHTML={{ __html: HEAD_SCRIPT }} />
        {/* A slow phone would paint a half-read page, which then shifts. */}
        <link rel="expect" href="#page-end" blocking="render" />
      </head>
      <body>
        {SENTRY_DSN && <CrashReports dsn={SENTRY_DSN} />}
        {POSTHOG_KEY && <PageViews projectKey={POSTHOG_KEY} />}
        {children}
        <div id="page-end" hidden />
      </body>
    </html>
  );
}
