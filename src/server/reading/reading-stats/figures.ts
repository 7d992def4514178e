import { calendarDate } from "~/common/dates";
import { average } from "~/common/numbers";
import { wholeStars } from "~/contracts/library/limits";
import type { Figures, ReadBook, ReadingStats, Tally, YearInReview } from "~/contracts/reading-stats/shapes";
import type { Site } from "~/server/platform/site";
import { toHeldCard } from "~/server/reading/library/edition";
import {
  CATEGORY_SEPARATOR,
  countByYear,
  type Finished,
  type FinishedBook,
  finishedBooks,
  finishedIn,
  periodOf,
} from "./finished";
import { goalWithPace } from "./goals";

const RANKING_SIZE = 6;
const SHELF_SIZE = 120;

export async function getStats(site: Site, userId: number, year: number | null): Promise<ReadingStats> {
  const figures = figuresOf(await finishedIn(site, userId, year));
  const years = await countByYear(site, userId);
  return {
    year,
    years: years.filter(({ name }) => name),
    undated: years.find(({ name }) => !name)?.count ?? 0,
    ...figures,
    goal: year === null ? null : await goalWithPace(site, userId, year, figures),
  };
}

export async function latestYearRead(site: Site, userId: number): Promise<number> {
  const [latest] = await countByYear(site, userId);
  return Number(latest?.name || calendarDate(Date.now(), site.settings.TIME_ZONE).slice(0, 4));
}

export async function getYearInReview(site: Site, userId: number, year: number): Promise<YearInReview> {
  const read = await finishedBooks(site.db, userId, periodOf(year));
  const bestRatedFirst = onePerBook(read).sort((one, other) => (other.rating ?? 0) - (one.rating ?? 0));
  const [longest] = read.filter(({ pages }) => pages).sort((one, other) => (other.pages ?? 0) - (one.pages ?? 0));
  const [first] = read
    .filter((book) => monthOf(book))
    .sort((one, other) => String(one.finished_on).localeCompare(String(other.finished_on)));
  return {
    ...(await getStats(site, userId, year)),
    year,
    shelf: bestRatedFirst.slice(0, SHELF_SIZE).map(toReadBook),
    first: first ? toReadBook(first) : null,
    longest: longest ? toReadBook(longest) : null,
  };
}

export function figuresOf(read: Finished[]): Figures {
  const ratings = onePerBook(read).flatMap(({ rating }) => rating ?? []);
  const [categories, authors]: [Tallies, Tallies] = [new Map(), new Map()];
  for (const { subjects, author_id, author } of read) {
    for (const name of subjects?.split(CATEGORY_SEPARATOR) ?? []) countIn(categories, name, name);
    if (author !== null) countIn(authors, author_id, author);
  }
  return {
    books: read.length,
    pages: sum(read.map(({ pages }) => pages ?? 0)),
    minutes: sum(read.map(({ minutes }) => minutes ?? 0)),
    booksWithoutPages: read.filter(({ pages, format }) => !pages && format !== "audio").length,
    averageRating: average(sum(ratings), ratings.length),
    months: histogram(12, read.map(monthOf)),
    categories: ranking(categories),
    authors: ranking(authors),
    ratings: histogram(5, ratings.map(wholeStars)),
  };
}

type Tallies = Map<unknown, Tally>;

function countIn(tallies: Tallies, key: unknown, name: string): void {
  tallies.set(key, { name, count: 1 + (tallies.get(key)?.count ?? 0) });
}

const alphabet = new Intl.Collator("pt-BR").compare;

function ranking(tallies: Tallies): Tally[] {
  const all = [...tallies.values()];
  return all.sort((one, other) => other.count - one.count || alphabet(one.name, other.name)).slice(0, RANKING_SIZE);
}

/** How many of the values are 1, 2, … `size`. */
function histogram(size: number, values: number[]): number[] {
  const counts = Array<number>(size + 1).fill(0);
  for (const value of values) counts[value] = (counts[value] ?? 0) + 1;
  return counts.slice(1);
}

/** From 1 to 12, or 0 when the month is unknown. */
function monthOf({ finished_on }: Finished | FinishedBook): number {
  return Number(finished_on?.slice(5, 7) ?? 0);
}

function onePerBook<Row extends { book_id: number }>(read: Row[]): Row[] {
  return [...new Map(read.map((book) => [book.book_id, book])).values()];
}

function toReadBook(book: FinishedBook): ReadBook {
  return { ...toHeldCard(book), rating: book.rating, pages: book.pages };
}

function sum(values: number[]): number {
  return values.reduce((total, value) => total + value, 0);
}
