import { daysBetween } from "~/common/dates";
import { monthName } from "~/common/months";
import { formatDuration, formatNumber, formatRating } from "~/common/numbers";
import { withoutSpoilers } from "~/common/spoilers";
import { excerpt } from "~/common/text";
import { DEFAULT_THEME, THEMES, type ThemeName } from "~/contracts/profiles/themes";
import { STORY_SIZE } from "~/contracts/sharing/limits";
import { toMember } from "~/server/community/profiles/member";
import { lookAtReader } from "~/server/people/visibility/reader";
import type { Db } from "~/server/platform/db/database";
import { conflict, forbidden, notFound } from "~/server/platform/errors";
import type { Site } from "~/server/platform/site";
import type { Viewer } from "~/server/platform/viewer";
import { type Sitting, sittingsBetween, totalOf } from "~/server/reading/diary/days";
import { toHeldCard } from "~/server/reading/library/edition";
import { getItem, itemsAmong } from "~/server/reading/library/read";
import { OWN_COLUMNS, withBooks } from "~/server/reading/quotes/own";
import { getPublishedQuote } from "~/server/reading/quotes/published";
import { getYearInReview } from "~/server/reading/reading-stats/figures";
import { finishedBooks } from "~/server/reading/reading-stats/finished";
import { faceOf } from "./face";
import { FinishedStory, QuoteStory } from "./layouts/book-stories";
import type { Covered } from "./layouts/cover";
import { MOST_ON_WALL, MonthStory, YearStory } from "./layouts/period-stories";
import type { Figure, Signature } from "./layouts/story-frame";
import { type Picture, pictureOf } from "./painting/pictures";

const CANVAS = { size: STORY_SIZE, maxBytes: 800_000 };
const LONGEST_QUOTE = { characters: 750, lines: 18 };

export interface Teller extends Viewer {
  signature: Signature;
}

export async function tellerOf({ db, settings }: Site, viewer: Viewer, theme?: ThemeName): Promise<Teller> {
  if (theme && theme !== DEFAULT_THEME && !viewer.isPremium)
    throw forbidden("Os temas são só para assinantes Premium.");
  const member = toMember((await lookAtReader(db, viewer, viewer.id)).reader);
  const signature = {
    colours: THEMES[theme ?? member.theme],
    reader: member.handle ? `${excerpt(member.name, 24)} · @${member.handle}` : member.name,
    siteName: settings.SITE_NAME,
    host: new URL(settings.PUBLIC_URL).hostname.replace(/^www\./, ""),
  };
  return { ...viewer, signature };
}

export async function finishedStory({ db }: Site, teller: Teller, itemId: number): Promise<Picture> {
  const item = await getItem(db, teller.id, itemId);
  const reading = item.readings.findLast(({ outcome }) => outcome === "finished");
  if (!reading) throw conflict("Este cartão fica pronto quando você terminar o livro.");

  const [start, end] = [reading.startedOn, reading.finishedOn].map((date) => (date?.length === 10 ? date : null));
  const year = end?.slice(0, 4);
  const place = end && year ? (await finishedBooks(db, teller.id, { from: year, to: end })).length : 0;
  const figures = [
    ...(item.format === "audio" ? listened(item.minutes) : counted(item.pages, "página")),
    ...counted(start && end ? daysBetween(start, end) + 1 : null, "dia"),
  ];
  if (place > 0) figures.push([`${formatNumber(place)}º`, `livro de ${year}`]);
  const rating = item.rating ?? (await starsOfReview(db, teller.id, Number(item.bookId)));
  return pictureOf(CANVAS, FinishedStory, { ...teller.signature, book: faceOf(item.book), rating, figures });
}

/** One of her own quotes, private or not, or one that another reader published. */
export async function quoteStory({ db }: Site, teller: Teller, id: number): Promise<Picture> {
  const hers = db.selectFrom("quotes").select(OWN_COLUMNS).where("id", "=", id).where("user_id", "=", teller.id);
  const [own] = await withBooks(db, teller.id, await hers.execute());
  const { book, text, page } = own ?? (await getPublishedQuote(db, id, teller));
  const passage = withoutSpoilers(text);
  const isTooLong = passage.length > LONGEST_QUOTE.characters || passage.split("\n").length > LONGEST_QUOTE.lines;
  return pictureOf(CANVAS, QuoteStory, {
    ...teller.signature,
    book: faceOf({ ...book, id: book.id ?? "0" }),
    text: isTooLong ? excerpt(passage, LONGEST_QUOTE.characters) : passage,
    source: own?.isNote ? "minha anotação" : page && `página ${page}`,
  });
}

/** A month in which she finished nothing shows the books that she advanced in. */
export async function monthStory({ db }: Site, teller: Teller, month: string): Promise<Picture> {
  const finished = await finishedBooks(db, teller.id, { from: month, to: `${month}-31` });
  const sittings = await sittingsBetween(db, teller.id, `${month}-01`, `${month}-31`);
  const isUnderWay = finished.length === 0;
  if (isUnderWay && sittings.length === 0) throw notFound("Você não registrou leituras neste mês.");

  // Either may fall short: she logs only some books, and some have no length.
  const amount = (measure: "pages" | "minutes") =>
    Math.max(
      totalOf(sittings, measure),
      finished.reduce((sum, book) => sum + (book[measure] ?? 0), 0),
    );
  const daysRead = new Set(sittings.map(({ read_on }) => Number(read_on.slice(8))));
  const first = new Date(`${month}-01`);
  const length = new Date(Date.UTC(first.getUTCFullYear(), first.getUTCMonth() + 1, 0)).getUTCDate();
  const books = new Map(finished.map((row) => [row.book_id, { ...toHeldCard(row), rating: row.rating }]));
  return pictureOf(CANVAS, MonthStory, {
    ...teller.signature,
    ...wallOf(isUnderWay ? await booksOfSittings(db, sittings) : [...books.values()]),
    name: monthName(first.getUTCMonth()),
    year: month.slice(0, 4),
    isUnderWay,
    days: Array.from({ length }, (_, before) => daysRead.has(before + 1)),
    figures: [
      ...counted(finished.length, "livro lido", "livros lidos"),
      ...counted(amount("pages"), "página"),
      ...counted(daysRead.size, "dia de leitura", "dias de leitura"),
      ...listened(amount("minutes")),
    ].slice(0, 3),
  });
}

export async function yearStory(site: Site, teller: Teller, year: number): Promise<Picture> {
  const {
    books,
    pages,
    minutes,
    averageRating,
    months,
    shelf,
    authors: [author],
  } = await getYearInReview(site, teller.id, year);
  if (books === 0) throw notFound("Você não terminou nenhum livro neste ano.");

  const figures = [...counted(books, "livro lido", "livros lidos"), ...counted(pages, "página"), ...listened(minutes)];
  if (averageRating && figures.length < 3) figures.push([formatRating(averageRating), "nota média"]);
  const highlight = author && author.count > 1 ? `Quem mais li: ${excerpt(author.name, 60)}` : undefined;
  return pictureOf(CANVAS, YearStory, {
    ...teller.signature,
    ...wallOf(shelf, books),
    year,
    months,
    figures,
    highlight,
  });
}

async function starsOfReview(db: Db, userId: number, bookId: number): Promise<number | null> {
  const hers = db.selectFrom("reviews").where("user_id", "=", userId).where("book_id", "=", bookId);
  return (await hers.select("rating").executeTakeFirst())?.rating ?? null;
}

async function booksOfSittings(db: Db, sittings: Sitting[]) {
  const ids = [...new Set(sittings.map(({ reading_id }) => reading_id))];
  const readings = await db
    .selectFrom("readings")
    .select("item_id")
    .distinct()
    .where("id", "in", ids)
    .orderBy("item_id")
    .execute();
  const items = await itemsAmong(
    db,
    readings.map(({ item_id }) => item_id),
  );
  return items.map(({ book }) => ({ ...book, rating: null }));
}

/** The best rated first. When some do not fit, the last place counts them. */
function wallOf(books: (Covered & { rating: number | null })[], total = books.length) {
  const shown = books
    .toSorted((one, other) => (other.rating ?? 0) - (one.rating ?? 0))
    .slice(0, books.length > MOST_ON_WALL ? MOST_ON_WALL - 1 : MOST_ON_WALL);
  return {
    books: shown.map((book) => ({ ...faceOf(book), rating: book.rating })),
    more: shown.length < books.length ? total - shown.length : 0,
  };
}

function counted(count: number | null, singular: string, plural = `${singular}s`): Figure[] {
  return count ? [[formatNumber(count), count === 1 ? singular : plural]] : [];
}

function listened(minutes: number | null): Figure[] {
  return minutes ? [[formatDuration(minutes), "de audiolivro"]] : [];
}
