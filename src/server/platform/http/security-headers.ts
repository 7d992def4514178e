import { createHash } from "node:crypto";
import { FIRST_PAINT_SCRIPT } from "~/web/core/first-paint";
import type { Settings } from "../settings";

/** The headers are the same on every answer, so they are written out once instead of computed per request. */
export function securityHeaders(settings: Settings): Record<string, string> {
  const policy = [
    "default-src 'self'",
    `script-src 'self' 'sha256-${createHash("sha256").update(FIRST_PAINT_SCRIPT).digest("base64")}'`,
    "img-src 'self' data: blob:",
    "object-src 'none'",
    "base-uri 'none'",
    "form-action 'self'",
    "frame-ancestors 'none'",
  ];
  return {
    "content-security-policy": policy.join("; "),
    "x-content-type-options": "nosniff",
    "x-frame-options": "DENY",
    "referrer-policy": "strict-origin-when-cross-origin",
    "cross-origin-opener-policy": "same-origin",
    "permissions-policy": "camera=(), microphone=(), geolocation=()",
    ...(settings.PUBLIC_URL.startsWith("https:") && {
      "strict-transport-security": "max-age=31536000; includeSubDomains",
    }),
  };
}
