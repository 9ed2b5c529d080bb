import { createHash, randomBytes } from "node:crypto";
import { NextResponse, type NextRequest } from "next/server";
import { HEAD_SCRIPT } from "@/lib/head-script";
import { contentSecurityPolicy } from "@/server/http/security-headers";

const HEAD_SCRIPT_HASH = `'sha256-${createHash("sha256").update(HEAD_SCRIPT).digest("base64")}'`;
const INDEXED = ["/login", "/registration"];

/** Gives each page that is rendered per request a policy that allows no inline script but ours. */
export function proxy(request: NextRequest) {
  const policy = contentSecurityPolicy(
    `'nonce-${randomBytes(16).toString("base64")}' ${HEAD_SCRIPT_HASH}`,
  );
  // Next takes the nonce for its own scripts from the request's header.
  const headers = new Headers(request.headers);
  headers.set("Content-Security-Policy", policy);

  const response = NextResponse.next({ request: { headers } });
  response.headers.set("Content-Security-Policy", policy);
  if (!INDEXED.includes(request.nextUrl.pathname)) response.headers.set("X-Robots-Tag", "noindex");
  return response;
}

// Not the cached pages, which it would slow, nor the API, whose uploads it would cut at 10 MB.
export const config = {
  matcher: [
    "/(login|registration|verification)",
    "/components/forms/forgetpassword",
    "/(reset|verify-email|student|office)/:path*",
  ],
};
