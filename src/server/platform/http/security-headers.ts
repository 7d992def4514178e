import { createHash } from "node:crypto";
import { SCANNER_ADDRESS } from "~/common/scanner-page";
import { FIRST_PAINT_SCRIPT } from "~/web/core/first-paint";
import type { Settings } from "../settings";

const BARCODE_WORKER = /^\/assets\/barcode-worker-[\w-]+\.js$/;

/** Gives the headers of an address. A worker has a policy of its own, so no page may compile WebAssembly. */
export function securityHeaders(settings: Settings): (url: string) => Record<string, string> {
  const usual = usualHeaders(settings);
  const scanner = { ...usual, "permissions-policy": permissions("self") };
  const worker = {
    ...usual,
    "content-security-policy": "default-src 'none'; script-src 'wasm-unsafe-eval'; connect-src 'self'",
  };
  return (url) => (SCANNER_ADDRESS.test(url) ? scanner : BARCODE_WORKER.test(url) ? worker : usual);
}

const permissions = (camera = "") => `camera=(${camera}), microphone=(), geolocation=()`;

function usualHeaders(settings: Settings): Record<string, string> {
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
    "permissions-policy": permissions(),
    ...(settings.PUBLIC_URL.startsWith("https:") && {
      "strict-transport-security": "max-age=31536000; includeSubDomains",
    }),
  };
}
