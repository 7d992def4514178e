import ipaddr from "ipaddr.js";
import { sql } from "kysely";
import { LRUCache } from "lru-cache";
import { MINUTE, SECOND } from "~/common/dates";
import type { RateLimitName } from "~/contracts/call";
import type { Db } from "../db/database";
import { isOutage } from "../db/failures";
import { Refusal } from "../errors";
import { plainAddress } from "../http/client-address";
import { perSite } from "../per-site";
import type { Site } from "../site";

declare module "../db/database" {
  interface Tables {
    rate_limits: { key: string; used: number; resets_at: number };
  }
}

export interface Policy {
  name: string;
  max: number;
  windowMs: number;
  /** So that reading seldom writes, a read's first share is handed out on credit and recorded with its second. */
  isRead?: true;
}

const POLICIES: Record<RateLimitName, Omit<Policy, "name">> = {
  // Only stops a flood. New accounts, wrong passwords and letters are counted where they happen.
  entrance: { max: 2000, windowMs: MINUTE },
  post: { max: 30, windowMs: MINUTE },
  write: { max: 300, windowMs: MINUTE },
  upload: { max: 40, windowMs: 10 * MINUTE },
  search: { max: 1200, windowMs: MINUTE, isRead: true },
  page: { max: 1200, windowMs: MINUTE, isRead: true },
};

/** An instance takes a fiftieth of an allowance at a time: small limits are exact, and large ones rarely write. */
const SHARES = 50;
/** A fifth is more than one person reads, so ordinary browsing never writes. */
const READ_SHARES = 5;

type Subject = string | { ip: string };

interface Share {
  left: number;
  resetsAt: number;
  isLast: boolean;
  /** The window's count, as far as this instance knows. */
  used: number;
  /** Handed out here and not yet counted in the database. */
  owed: number;
  renewal?: Promise<void>;
}

const sharesOf = perSite(() => new LRUCache<string, Share>({ max: 50_000 }));

/** Counts one use by an address or a named subject, or refuses with 429. The count holds across instances. */
export async function takeRateLimit(site: Site, limit: RateLimitName | Policy, subject: Subject): Promise<void> {
  await take(site, limit, subject);
}

/** Like `takeRateLimit`, but work that fails gives its use back. */
export async function countIfDone<T>(site: Site, policy: Policy, subject: Subject, work: () => Promise<T>): Promise<T> {
  const share = await take(site, policy, subject);
  try {
    return await work();
  } catch (error) {
    share.left++;
    throw error;
  }
}

/** Like `takeRateLimit`, inside a transaction and undone with it. It gives the refusal instead of throwing it. */
export async function countUse(site: Site, tx: Db, policy: Policy, subject: string): Promise<Refusal | undefined> {
  const use = { owed: 1, resetsAt: Date.now() + policy.windowMs };
  const { used, resetsAt } = await record(tx, `${policy.name} ${subject}`, use);
  return used > allowanceOf(site, policy) ? tooOften(resetsAt) : undefined;
}

const allowanceOf = ({ settings }: Site, { max }: Policy) =>
  Math.min(Math.ceil(max * settings.RATE_LIMIT_FACTOR), 1e12);

async function take(site: Site, limit: RateLimitName | Policy, subject: Subject): Promise<Share> {
  const policy = typeof limit === "string" ? { name: limit, ...POLICIES[limit] } : limit;
  const key = `${policy.name} ${typeof subject === "string" ? subject : networkOf(subject.ip)}`;
  const share = sharesOf(site).get(key) ?? { left: 0, resetsAt: 0, isLast: false, used: 0, owed: 0 };
  sharesOf(site).set(key, share);

  while (share.left === 0 || share.resetsAt <= Date.now()) {
    if (share.isLast && share.resetsAt > Date.now()) throw tooOften(share.resetsAt);
    share.renewal ??= renew(site, policy, key, share).finally(() => {
      share.renewal = undefined;
    });
    await share.renewal;
  }
  share.left--;
  return share;
}

const WAITS = new Intl.RelativeTimeFormat("pt-BR");

export function tooOften(retryAt: number): Refusal {
  const retryAfterSeconds = Math.max(1, Math.ceil((retryAt - Date.now()) / SECOND));
  const when =
    retryAfterSeconds < 60
      ? WAITS.format(retryAfterSeconds, "second")
      : WAITS.format(Math.ceil(retryAfterSeconds / 60), "minute");
  return new Refusal(429, `Muitas tentativas em pouco tempo. Tente de novo ${when}.`, { retryAfterSeconds });
}

/** One subscriber holds a whole IPv6 /64, so that is what counts as one address. */
export function networkOf(address: string): string {
  const ip = plainAddress(address);
  return ipaddr.IPv6.isValid(ip) ? ipaddr.IPv6.networkAddressFromCIDR(`${ip}/64`).toString() : ip;
}

async function renew(site: Site, policy: Policy, key: string, share: Share): Promise<void> {
  const max = allowanceOf(site, policy);
  const size = Math.ceil(max / (policy.isRead ? READ_SHARES : SHARES));
  const isNewWindow = share.resetsAt <= Date.now();
  if (isNewWindow)
    Object.assign(share, { left: 0, isLast: false, used: 0, owed: 0, resetsAt: Date.now() + policy.windowMs });
  share.used += size;
  share.owed += size;

  const isOnCredit = isNewWindow && policy.isRead && size > 1;
  try {
    if (!isOnCredit) Object.assign(share, await record(site.db, key, share), { owed: 0 });
  } catch (error) {
    // A full disk must neither stop reading nor lift the limit: this instance goes on counting alone.
    if (!isOutage(error)) throw error;
  }
  share.left += Math.max(0, Math.min(size, max - (share.used - size)));
  share.isLast = share.used >= max;
}

function record(db: Db, key: string, { owed, resetsAt }: Pick<Share, "owed" | "resetsAt">) {
  const isOver = sql`rate_limits.resets_at <= ${Date.now()}`;
  return db
    .insertInto("rate_limits")
    .values({ key, used: owed, resets_at: resetsAt })
    .onConflict((existing) =>
      existing.column("key").doUpdateSet({
        used: sql`case when ${isOver} then excluded.used else rate_limits.used + excluded.used end`,
        resets_at: sql`case when ${isOver} then excluded.resets_at else rate_limits.resets_at end`,
      }),
    )
    .returning(["used", "resets_at as resetsAt"])
    .executeTakeFirstOrThrow();
}
