import { hash } from "node:crypto";
import { HOUR } from "~/common/dates";
import { takeRateLimit } from "~/server/platform/rate-limits/limiter";
import type { Site } from "~/server/platform/site";

/** Keeps anyone from using the site to flood a mailbox. */
export function takeMailAllowance(site: Site, kind: string, address: string): Promise<void> {
  return takeRateLimit(site, { name: `mail ${kind}`, max: 3, windowMs: HOUR }, hash("sha256", address));
}
