import { formatNumber } from "~/common/numbers";
import { countCharacters, fold } from "~/common/text";
import { MAX_PAGES } from "~/contracts/library/limits";
import type { Progress } from "~/contracts/library/shapes";
import { BOOK_LIMITS } from "~/server/operations/catalogue-import/limits";
import { withoutMarks } from "~/server/operations/catalogue-import/tidying/title";
import { readCount, readIsbns } from "~/server/operations/files/cells";
import { readFormat } from "~/server/operations/files/edition-format";
import { unguardInnerFormulas } from "~/server/operations/shelf-export/own-format";
import type { ShelfRow } from "../shelf-row";
import { readAdditionalAuthors, readBook } from "./book";
import type { Row } from "./columns";
import { readHistory } from "./history";
import { readMarks } from "./marks";
import { readOpinion } from "./opinion";
import { dateIn, type RowContext } from "./row-context";
import { isYes, readShelves } from "./shelves";

/** Folded, so a line of dashes is empty. */
const FOOTER = /^(?:(?:sub)?total(?: geral| de livros)?(?: \d+)?|soma|media|)$/;

const EMPHASIS = /<\/?(?:b|i|em|strong)>/gi;

/** A row ready to be applied, or the reason why it cannot be. */
export function readRow(cells: Row, context: RowContext): ShelfRow | { rejection: string } {
  const row = context.isOwn ? unguarded(cells) : cells;
  const title = (context.isOwn ? row.get("title") : withoutMarks(row.get("title").replace(EMPHASIS, "")))
    .replace(/[\s\p{Cc}]+/gu, " ")
    .trim();
  if (title === "" || title === "null") return { rejection: "Não tem título." };
  if (countCharacters(title) > BOOK_LIMITS.title) {
    return { rejection: `O título passa de ${formatNumber(BOOK_LIMITS.title)} caracteres.` };
  }
  if (FOOTER.test(fold(title)) && !row.get("authors") && readIsbns(row.get("isbn")).length === 0) {
    return { rejection: "Parece um total ou um rodapé, não um livro." };
  }
  if (row.overflows) return { rejection: "Tem mais colunas que o cabeçalho. Confira as vírgulas e as aspas." };
  if (isYes(row.get("isDeleted"))) return { rejection: "O livro estava apagado no aplicativo de origem." };

  const shelves = readShelves(row, context);
  const book = readBook(row, title, context);
  return {
    book,
    additionalAuthors: readAdditionalAuthors(row, book.authors, context),
    copy: readCopy(row, context),
    ...readHistory(row, shelves, context),
    ...readOpinion(row, context),
    tags: shelves.tags,
    ...readMarks(row, shelves.tags, context),
    progress: readProgress(row.get("ownProgress")),
    editionPages: context.isOwn ? readLength(row.get("ownPages")) : book.pages,
    addedOn: dateIn(row.get("added"), context),
    reviewedOn: dateIn(row.get("reviewDate"), context),
    ...(context.isOwn && shelves.status === null && { isReviewOnly: true }),
  };
}

function readCopy(row: Row, { isOwn }: RowContext): ShelfRow["copy"] {
  const minutes = isOwn ? row.get("ownMinutes") : String(Math.round((readCount(row.get("seconds")) ?? 0) / 60));
  return {
    format: row.all("format").map(readFormat).find(Boolean) ?? null,
    editionMinutes: readLength(minutes),
    ...(isOwn && { isChosen: isYes(row.get("ownEdition")) }),
  };
}

function readLength(cell: string): number | null {
  const pages = readCount(cell);
  return pages && pages <= MAX_PAGES ? pages : null;
}

function readProgress(cell: string): Progress | null {
  const [, unit, digits] = /^(page|minute|percent) (\d{1,6})$/.exec(cell) ?? [];
  const value = Number(digits);
  if ((unit === "page" || unit === "minute") && value <= MAX_PAGES) return { unit, value };
  return unit === "percent" && value <= 100 ? { unit, value } : null;
}

function unguarded(row: Row): Row {
  return {
    ...row,
    get: (field) => unguardInnerFormulas(row.get(field)),
    all: (field) => row.all(field).map(unguardInnerFormulas),
  };
}
