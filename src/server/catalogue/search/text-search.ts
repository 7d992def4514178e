import type { SearchResult } from "~/contracts/search/calls";
import { listedCards, toCard } from "~/server/catalogue/books/cards";
import type { Paging } from "~/server/platform/db/paging";
import type { SqliteFile } from "~/server/platform/db/sqlite-file";
import type { Site } from "~/server/platform/site";
import { listedCandidates, sharedCandidates } from "./candidates";
import { bookIdAt, firstPositions } from "./index/entries";
import { readOtherNames } from "./index/other-names";
import { searchIndexOf } from "./index/search-index";
import { anyOf } from "./index/terms";
import { expressionOf, FEW, findMatches, type Understanding } from "./matching/matches";
import { nearMatches, nearTitles } from "./matching/near-matches";
import { bestWording } from "./matching/wordings";
import { namedBy } from "./named";
import { correctedNeeds, nameMeant } from "./ranking/corrections";
import { FIT } from "./ranking/fit";
import { rankNear } from "./ranking/nearness";
import { type Candidate, type Ranked, rank } from "./ranking/ranking";
import { isPhraseIn } from "./ranking/stretch";

export type Found = Omit<SearchResult, "count" | "page" | "limit" | "totalPages">;

interface Scope {
  /** From `filterClause`. */
  filter: string;
  withShared: boolean;
}

export const NOTHING: Found = {
  items: [],
  total: 0,
  correctedQuery: null,
  nearTotal: 0,
  sharedTotal: 0,
  authors: [],
  series: [],
};

const MAX_SHARED = 100;
const MAX_NEAR = 10;

/** Listed matches, then readers' shared books, then near results. */
export async function findByText(site: Site, text: string, scope: Scope, paging: Paging): Promise<Found> {
  const found = await searchIndexOf(site).read((file) => lookUp(file, text, scope, paging));
  if (!found) return NOTHING;
  const { wording, matches, sharedIds, names } = found;
  const { needs } = wording.understood.meaning;
  const leaders = rank(await listedCandidates(site.db, matches.leaderIds, names), wording.text, needs);
  const shared = sharedIds.length > 0 ? rank(await sharedCandidates(site.db, sharedIds, names), text, needs) : [];
  const best = leaders[0] ?? shared[0];
  const matched = matches.total + shared.length;
  const corrected = best ? correctedNeeds(best, needs) : [];
  const isScattered =
    best?.fit === FIT.words && ![...best.titles, best.credits].some((name) => isPhraseIn(name, needs));

  // Dropping words, or changing one that exists, may have found some other book than the one meant.
  const isForced =
    wording.change === "shortened" ||
    (isScattered && (wording.change !== undefined || corrected.some((need) => need.readings.has(need.text))));
  // Where only a filter emptied the list, near results would answer another question.
  const isUnanswered = wording.understood.popular.length === 0;
  if (shared.length === 0 && (best ? isForced : isUnanswered)) {
    const nearest = await nearBooks(site, wording.asTyped, nearMatches, scope, leaders.slice(0, FEW));
    if (nearest[0] && nearest[0].book_id !== best?.book.book_id) {
      return {
        ...NOTHING,
        items: onPage(nearest, paging).map(toCard),
        total: nearest.length,
        nearTotal: nearest.length,
      };
    }
  }

  const mayLackIt = isScattered && matched < FEW && needs.length > 1;
  const titled = mayLackIt ? await nearBooks(site, wording.asTyped, nearTitles, scope) : [];
  const near = titled.filter(({ book_id }) => !matches.leaderIds.includes(book_id));
  const isGuess = wording.change !== undefined || corrected.length > 0;
  const total = matched + near.length;
  const { authors, series } = await namedBy(site.db, needs, paging.page === 1 ? leaders : []);
  return {
    items: [
      ...onPage(leaders, paging).map(({ book }) => toCard(book)),
      ...(await listedCards(site.db, matches.followerIds)),
      ...onPage([...shared.map(({ book }) => book), ...near], paging, matches.total).map(toCard),
    ],
    total,
    correctedQuery: best && isGuess && wording.change !== "trimmed" ? nameMeant(best, needs, matched === 1) : null,
    nearTotal: wording.change === "trimmed" ? total : near.length,
    sharedTotal: shared.length,
    authors,
    series,
  };
}

/** Those that fall on the page, when `before` other results come first. */
function onPage<T>(books: T[], { page, limit }: Paging, before = 0): T[] {
  return books.slice(Math.max((page - 1) * limit - before, 0), Math.max(page * limit - before, 0));
}

function lookUp(file: SqliteFile, text: string, { filter, withShared }: Scope, paging: Paging) {
  const wording = bestWording(file, text);
  if (!wording) return undefined;
  const matches = findMatches(file, wording.understood, filter, paging);
  const expression =
    withShared && anyOf([wording.asTyped, wording.understood].map(({ meaning }) => expressionOf(meaning)));
  const shared = expression ? firstPositions(file, expression + filter, MAX_SHARED, false) : [];
  const sharedIds = shared.map(bookIdAt);
  return { wording, matches, sharedIds, names: readOtherNames(file, matches.leaderIds.concat(sharedIds)) };
}

async function nearBooks(
  site: Site,
  query: Understanding,
  find: typeof nearMatches,
  scope: Scope,
  rivals: Ranked<Candidate>[] = [],
) {
  const { near, ids, names } = await searchIndexOf(site).read((file) => {
    const near = find(file, query, scope.filter);
    const ids = [...new Set([...near.keys(), ...rivals.map(({ book }) => book.book_id)])];
    return { near, ids, names: readOtherNames(file, ids) };
  });
  return rankNear(await listedCandidates(site.db, ids, names), query, near).slice(0, MAX_NEAR);
}
