import { fold } from "~/common/text";
import { LAST_YEAR, type Length, lengthOf } from "~/contracts/search/limits";
import { anyTerm, termFor } from "./terms";

export interface Traits {
  year: number | null;
  categoryIds: number[];
  editions: { publisher: string | null; pages: number | null; language: string | null }[];
}

export interface Filters {
  categoryId?: number | undefined;
  publisher?: string | undefined;
  length?: Length | undefined;
  language?: string | undefined;
  yearFrom?: number | undefined;
  yearTo?: number | undefined;
}

/** A year is stored with its century and its decade, so any range takes few terms. */
const YEAR_SPANS = [100, 10, 1];

/** A book passes a filter if any of its editions does. */
export function traitTerms({ year, categoryIds, editions }: Traits): string[] {
  return [
    ...(year === null ? [] : YEAR_SPANS.map((span) => yearTerm(Math.max(year, 0), span))),
    ...categoryIds.flatMap((categoryId) => choiceTerms({ categoryId })),
    ...editions.flatMap(({ publisher, pages, language }) =>
      choiceTerms({ publisher: publisher ?? "", language: language ?? "", length: lengthOf(pages) }),
    ),
  ];
}

/** To append to an FTS5 expression. Empty when nothing is filtered. */
export function filterClause(filters: Filters): string {
  const { yearFrom, yearTo } = filters;
  const groups = choiceTerms(filters).map((term) => [term]);
  if ((yearFrom ?? yearTo) !== undefined) groups.push(yearsBetween(yearFrom ?? 0, yearTo ?? LAST_YEAR));
  return groups.map((terms) => ` AND ${anyTerm(terms)}`).join("");
}

/** Equal for "Rocco" and "Editora Rocco Ltda.". */
export function publisherKey(name: string): string {
  return fold(name).replace(/^(?:editora|editorial|edicoes|ed) |(?: (?:editora|editores|ltda|lda|s a))+$/g, "");
}

export const withoutRegion = (language: string) => language.toLowerCase().replace(/-.*/, "");

function choiceTerms({ categoryId, publisher, length, language }: Filters): string[] {
  const terms = categoryId === undefined ? [] : [`§g${categoryId}`];
  if (length) terms.push(`§${length}`);
  if (publisher) terms.push(termFor(`publisher:${publisherKey(publisher)}`));
  if (language) terms.push(termFor(`language:${withoutRegion(language)}`));
  return terms;
}

function yearsBetween(one: number, other: number): string[] {
  const terms: string[] = [];
  const end = Math.max(one, other) + 1;
  for (let year = Math.min(one, other); year < end; ) {
    const span = YEAR_SPANS.find((years) => year % years === 0 && year + years <= end) ?? 1;
    terms.push(yearTerm(year, span));
    year += span;
  }
  return terms;
}

const yearTerm = (year: number, span: number) => `§y${span}x${Math.floor(year / span)}`;
