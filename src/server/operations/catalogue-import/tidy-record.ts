import { formatNumber } from "~/common/numbers";
import { excerpt, fold } from "~/common/text";
import type { BookFields } from "~/server/catalogue/books/stored-books";
import { titleKey } from "~/server/catalogue/books/title-key";
import { readCount, readIsbns, readText, readYear } from "~/server/operations/files/cells";
import { loadHtmlReader } from "~/server/operations/files/html";
import { withoutSeries } from "~/server/operations/files/series";
import { categoryFolder } from "./categories";
import { BOOK_LIMITS } from "./limits";
import type { BookRecord } from "./sources/source";

export type ImportedBook = Omit<
  BookFields,
  "status" | "coverHash" | "editions" | "series" | "originalTitle" | "authorBirths"
> &
  Pick<BookRecord, "coverFile" | "openLibrary">;

type Tidied = { book: ImportedBook; warnings: string[] } | { reason: string };

const MAX_POPULARITY = 1_000_000_000;
/** A longer title is split at its subtitle, so that it fits a card. */
const COMFORTABLE_TITLE_LENGTH = 80;

/** Gives the function that turns one import's records into books, or into the reason why a record is none. */
export async function loadTidier(): Promise<(record: BookRecord) => Tidied> {
  const htmlToText = await loadHtmlReader();
  const foldCategories = categoryFolder();

  return (record) => {
    const { title, subtitle } = splitTitle(record);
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

    const book = {
      title,
      subtitle: within(BOOK_LIMITS.subtitle, "O subtítulo", subtitle),
      authors: [...new Set(authors)].slice(0, BOOK_LIMITS.authors),
      isbns,
      categories: foldCategories(record.categories ?? [], record.subjects).slice(0, BOOK_LIMITS.categories),
      description: within(
        BOOK_LIMITS.description,
        "A descrição",
        readText(record.description) && htmlToText(record.description.replace(/\u00a0|[^\P{Cc}\n]/gu, " ")),
      ),
      pages: read("Número de páginas ilegível", record.pages, pages > 0 && pages <= BOOK_LIMITS.pages ? pages : null),
      year: read("Ano ilegível", record.year, readYear(record.year)),
      publisher: within(BOOK_LIMITS.publisher, "O nome da editora", readText(record.publisher)),
      basePopularity: Math.min(popularity ?? 0, MAX_POPULARITY),
      coverFile: readText(record.coverFile ?? "") || undefined,
      openLibrary: record.openLibrary,
    };
    return { book, warnings };
  };
}

const overLimit = (limit: number) => `passa de ${formatNumber(limit)} caracteres`;

/** Catalogues put the subtitle on a second line, or after " : ". One that tells books apart stays in the title. */
function splitTitle(record: BookRecord): { title: string; subtitle: string } {
  const subtitle = readText(record.subtitle);
  const parts = record.title.split(/\n| : /).map((part) => part.replace(/\s+/g, " ").trim());
  const [first = "", ...rest] = parts.filter(Boolean).map((part) => part.replace(/ [/:;=]$|[:;]$/, ""));
  const main = withoutSeries(readText(first));
  if (rest.length === 0) return { title: main, subtitle: fold(subtitle) === fold(main) ? "" : subtitle };

  const isOnLines = record.title.includes("\n");
  const tail = rest.join(isOnLines ? " " : ": ").replace(/^\(([^()]*)\)$|^\[([^[\]]*)\]$/, "$1$2");
  const whole = withoutSeries(`${main}: ${tail}`);
  const isAside = isOnLines ? !/^(?:vol|tomo|livro|parte)/i.test(tail) : titleKey(whole).name === titleKey(main).name;
  if (!isAside && whole.length <= COMFORTABLE_TITLE_LENGTH) return { title: whole, subtitle };
  return { title: main, subtitle: subtitle ? `${tail}: ${subtitle}` : tail };
}
