import { addDays } from "~/common/dates";
import type { StatsSelection, StatsSieve } from "~/contracts/reading-stats/premium-calls";
import { forbidden } from "~/server/platform/errors";
import type { Site } from "~/server/platform/site";
import type { Viewer } from "~/server/platform/viewer";
import { tagListsWith, tagsOf } from "~/server/reading/library/listing/summary";
import { figuresOf } from "./figures";
import { countByYear, type Finished, finishedIn } from "./finished";

const DEFAULT_YEARS = 3;

export async function getSelection(site: Site, viewer: Viewer, { from, to, ...sieve }: StatsSelection) {
  requirePremium(viewer);
  const read = (await finishedIn(site, viewer.id, null)).filter(await passing(site, viewer.id, sieve));
  return { tags: await tagsOf(site, viewer.id), ...figuresOf(from || to ? inPeriod(read, from, to) : read) };
}

export async function compareYears(site: Site, viewer: Viewer, query: StatsSieve & { years?: string }) {
  requirePremium(viewer);
  const yearsRead = (await countByYear(site, viewer.id)).flatMap(({ name }) => Number(name) || []);
  const chosen = new Set(query.years?.split(",").map(Number) ?? yearsRead.slice(0, DEFAULT_YEARS));
  const passes = await passing(site, viewer.id, query);
  const years = [];
  for (const year of [...chosen].sort()) {
    years.push({ year, ...figuresOf((await finishedIn(site, viewer.id, year)).filter(passes)) });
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

/** A reading dated only by year or month counts when the period holds all of it. */
function inPeriod(read: Finished[], from = "", to = "9999"): Finished[] {
  const [first, last] = [from.replace(/(-01)+$/, ""), lastDayOf(to)];
  const endOf = (date: string) => (date.length < 10 ? lastDayOf(date) : date);
  return read.filter(({ finished_on }) => finished_on && finished_on >= first && endOf(finished_on) <= last);
}

async function passing({ db }: Site, userId: number, { tag, format }: StatsSieve) {
  const tagLists = tag ? new Set(await tagListsWith(db, userId, tag)) : null;
  return (reading: Finished) => (!format || reading.format === format) && (tagLists?.has(reading.tags) ?? true);
}
