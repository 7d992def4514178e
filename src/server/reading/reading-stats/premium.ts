import { addDays } from "~/common/dates";
import type { StatsSelection, StatsSieve } from "~/contracts/reading-stats/premium-calls";
import { forbidden } from "~/server/platform/errors";
import type { Site } from "~/server/platform/site";
import type { Viewer } from "~/server/platform/viewer";
import { tagListsWith, tagsOf } from "~/server/reading/library/listing/summary";
import { figuresOf } from "./figures";
import { countByYear, finishedBooks, periodOf, type Scope } from "./finished";

const DEFAULT_YEARS = 3;

export async function getSelection(site: Site, viewer: Viewer, { from, to, ...sieve }: StatsSelection) {
  requirePremium(viewer);
  // A reading dated only by year or month counts when the period holds all of it.
  const period = { from: from?.replace(/(-01)+$/, ""), endsBy: to && lastDayOf(to) };
  const scope = { ...(await scopeOf(site, viewer.id, sieve)), ...period };
  return { ...(await figuresIn(site, viewer.id, scope)), tags: await tagsOf(site, viewer.id) };
}

export async function compareYears(site: Site, viewer: Viewer, query: StatsSieve & { years?: string }) {
  requirePremium(viewer);
  const yearsRead = (await countByYear(site.db, viewer.id)).flatMap(({ name }) => Number(name) || []);
  const chosen = new Set(query.years?.split(",").map(Number) ?? yearsRead.slice(0, DEFAULT_YEARS));
  const scope = await scopeOf(site, viewer.id, query);
  const years = [];
  for (const year of [...chosen].sort()) {
    years.push({ ...(await figuresIn(site, viewer.id, { ...scope, ...periodOf(year) })), year });
  }
  return { years, yearsRead, tags: await tagsOf(site, viewer.id) };
}

function requirePremium({ isPremium }: Viewer): void {
  if (!isPremium) throw forbidden("Filtros e comparação de anos são exclusivos para assinantes Premium.");
}

/** Every month is taken to end on the 31st, which only has to compare as text. */
function lastDayOf(date: string): string {
  if (date.length === 4) return `${date}-12-31`;
  return date.length === 7 || addDays(date, 1).endsWith("-01") ? `${date.slice(0, 7)}-31` : date;
}

async function scopeOf({ db }: Site, userId: number, { tag, format }: StatsSieve) {
  return { format, tagLists: tag ? await tagListsWith(db, userId, tag) : undefined };
}

async function figuresIn({ db }: Site, userId: number, scope: Scope) {
  return figuresOf(db, userId, scope, await finishedBooks(db, userId, scope));
}
