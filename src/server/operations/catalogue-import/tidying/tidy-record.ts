import { decodeHTMLStrict } from "entities";
import { formatNumber } from "~/common/numbers";
import { excerpt, fold } from "~/common/text";
import type { EditionFields } from "~/server/catalogue/books/editions/edition";
import { numberOf } from "~/server/catalogue/books/series/series-place";
import type { BookFields } from "~/server/catalogue/books/stored-books";
import { readAuthors } from "~/server/operations/files/authors";
import { readCount, readIsbns, readText, readYear } from "~/server/operations/files/cells";
import { readFormat } from "~/server/operations/files/edition-format";
import { loadHtmlReader } from "~/server/operations/files/html";
import { BOOK_LIMITS } from "../limits";
import { languageCode } from "../sources/language";
import type { BookRecord } from "../sources/source";
import { categoryFolder } from "./categories";
import { isSpecialFormat, readMinutes } from "./edition-cells";
import { readTitle, withoutMarks } from "./title";

export interface ImportedBook
  extends Omit<BookFields, "status" | "coverHash" | "editions">,
    Pick<BookRecord, "coverFile" | "openLibrary" | "isUpdate"> {
  edition: Omit<EditionFields, "title" | "isbn13" | "coverHash" | "source">;
}

type Tidied = { book: ImportedBook; warnings: string[] } | { reason: string };

const MAX_POPULARITY = 1_000_000_000;
const NOT_TRANSLATED = /^(?:(?:n|nao|sem) (?:e )?(?:trad|aplic|se aplica)|original)/;

/** Gives the function that turns one import's records into books, or into the reason why a record is none. */
export async function loadTidier(): Promise<(record: BookRecord) => Tidied> {
  const htmlToText = await loadHtmlReader();
  const foldCategories = categoryFolder();

  return (record) => {
    const { title, subtitle, series } = readTitle(record);
    if (!/[\p{L}\p{N}\p{Sm}\p{So}]/u.test(title)) return { reason: "Falta o título." };
    if (title.length > BOOK_LIMITS.title) return { reason: `O título ${overLimit(BOOK_LIMITS.title)}.` };
    if (`${title}${record.authors}`.includes("\ufffd")) {
      return { reason: "O título ou o autor tem caracteres ilegíveis. Salve o arquivo em UTF-8." };
    }

    const warnings: string[] = [];
    const within = (limit: number, label: string, text: string) => {
      if (text.length > limit) warnings.push(`${label} ${overLimit(limit)} e ficou de fora.`);
      return (text.length <= limit && text) || null;
    };
    const read = <T>(label: string, cell: string | undefined, value: T | null) => {
      const isGiven = value === null && !/^0*$/.test(readText(cell ?? ""));
      if (isGiven) warnings.push(`${label} ficou de fora: "${excerpt(cell ?? "", 40)}".`);
      return value;
    };
    const isbns = [...new Set(record.isbns.flatMap(readIsbns))].slice(0, BOOK_LIMITS.isbns);
    const authors = record.authors.flatMap((name) => within(BOOK_LIMITS.author, "Um nome de autor", name) ?? []);
    const pages = readCount(record.pages) ?? 0;
    const popularity = read("Popularidade ilegível", record.popularity, readCount(record.popularity ?? ""));
    read("ISBN inválido ou arredondado", record.isbns[0], isbns[0] ?? null);
    read("Volume ilegível", record.series?.[0]?.volume, series.find((place) => numberOf(place) !== null) ?? null);

    const people = (label: string, cell = "") =>
      cell === "" || NOT_TRANSLATED.test(fold(cell))
        ? null
        : within(BOOK_LIMITS.author, label, readAuthors(cell).join(", "));
    const originalTitle = readText(withoutMarks(record.originalTitle ?? ""));
    const edition = {
      publisher: within(BOOK_LIMITS.publisher, "O nome da editora", readText(decodeHTMLStrict(record.publisher))),
      year: read("Ano ilegível", record.year, readYear(record.year)),
      pages: read("Número de páginas ilegível", record.pages, pages > 0 && pages <= BOOK_LIMITS.pages ? pages : null),
      minutes: read("Duração ilegível", record.duration, readMinutes(record.duration)),
      format: readFormat(record.format ?? ""),
      language: languageCode(readText(record.language ?? "")) ?? null,
      translator: people("O nome do tradutor", record.translator),
      narrator: people("O nome do narrador", record.narrator),
      isSpecial: isSpecialFormat(`${record.format} ${record.publisher}`),
    };
    const book = {
      title,
      originalTitle:
        fold(originalTitle) === fold(title) ? null : within(BOOK_LIMITS.title, "O título original", originalTitle),
      series: series
        .filter(({ name }) => within(BOOK_LIMITS.title, "O nome da série", name))
        .slice(0, BOOK_LIMITS.series),
      authorBirths: record.authorBirths ?? [],
      edition,
      isUpdate: record.isUpdate,
      subtitle: within(BOOK_LIMITS.subtitle, "O subtítulo", subtitle),
      authors: [...new Set(authors)].slice(0, BOOK_LIMITS.authors),
      isbns,
      categories: foldCategories(record.categories ?? [], record.subjects).slice(0, BOOK_LIMITS.categories),
      description: within(
        BOOK_LIMITS.description,
        "A descrição",
        readText(record.description) && htmlToText(record.description.replace(/\u00a0|[^\P{Cc}\n]/gu, " ")),
      ),
      pages: edition.pages,
      year: read("Ano ilegível", record.firstYear, readYear(record.firstYear ?? "")) ?? edition.year,
      publisher: edition.publisher,
      basePopularity: Math.min(popularity ?? 0, MAX_POPULARITY),
      coverFile: readText(record.coverFile ?? "") || undefined,
      openLibrary: record.openLibrary,
    };
    return { book, warnings };
  };
}

const overLimit = (limit: number) => `passa de ${formatNumber(limit)} caracteres`;
