import { hash } from "node:crypto";
import { HOUR } from "~/common/dates";
import type { Db } from "~/server/platform/db/database";
import { countUse } from "~/server/platform/rate-limits/limiter";
import type { Site } from "~/server/platform/site";

/** Keeps anyone from using the site to flood a mailbox. Gives a refusal once the allowance is spent. */
export function takeMailAllowance(site: Site, tx: Db, kind: string, address: string) {
  return countUse(site, tx, { name: `mail ${kind}`, max: 3, windowMs: HOUR }, hash("sha256", address));
}
