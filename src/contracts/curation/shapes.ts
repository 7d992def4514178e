import { z } from "zod";
import { formatNumber } from "~/common/numbers";
import { countCharacters, fold, tidy } from "~/common/text";
import { person } from "../accounts/shapes";
import { bookCard } from "../books/shapes";
import { id, idInput, requiredText, text, timestamp, yesOrNo } from "../fields";
import {
  AUTHORS_MAX,
  CATEGORY_MAX,
  DESCRIPTION_MAX,
  ISBNS_MAX,
  isBookYear,
  NAME_MAX,
  PAGES_MAX,
  TITLE_MAX,
} from "./limits";

/** A book as admins work on it. */
export const curatedBook = bookCard.extend({
  status: z.enum(["listed", "pending", "rejected"]),
  subtitle: z.string().nullable(),
  description: z.string().nullable(),
  isbns: z.array(z.string()),
  categories: z.array(z.string()),
  pages: z.number().nullable(),
  year: z.number().nullable(),
  publisher: z.string().nullable(),
  readerCount: z.number(),
  addedBy: person.nullable(),
});
export type CuratedBook = z.output<typeof curatedBook>;

export const queuedBook = curatedBook.extend({
  duplicates: z
    .array(curatedBook.extend({ isOriginal: z.boolean().describe("The queued book seems to be its translation.") }))
    .describe("Books that may be this one."),
});
export type QueuedBook = z.output<typeof queuedBook>;

const fieldChange = z.object({ label: z.string(), from: z.string(), to: z.string() });
export type FieldChange = z.output<typeof fieldChange>;

const bookChange = z.object({
  _id: id,
  book: bookCard,
  changes: z.array(fieldChange),
  user: person.nullable().describe("Null for a librarian."),
  createdAt: timestamp,
});
export const correction = bookChange.extend({ note: z.string() });
export const bookEdit = bookChange.extend({ revertedAt: timestamp.nullable() });

export const unmatchedBook = z.object({ book: bookCard, nearest: z.array(bookCard) });
export type UnmatchedBook = z.output<typeof unmatchedBook>;

export const coverSuggestion = z.object({
  _id: id,
  cover: z.string(),
  book: bookCard,
  user: person.nullable().describe("Null for a librarian."),
  createdAt: timestamp,
});
export type CoverSuggestion = z.output<typeof coverSuggestion>;

export const category = z.object({ _id: id, name: z.string(), bookCount: z.number() });
export type Category = z.output<typeof category>;

const oneLine = (value: string) => value.replace(/\s+/g, " ");
export const blankAsNull = (schema: z.ZodString) => schema.nullable().transform((value) => value || null);

/** A list, or one text with its entries between semicolons, as a form sends it. */
function list(label: string, maxEntries: number, maxLength: number) {
  const check = z
    .array(z.string())
    .max(maxEntries, { error: `Informe no máximo ${formatNumber(maxEntries)} ${label}.`, abort: true })
    .refine(
      (entries) => entries.every((entry) => countCharacters(entry) <= maxLength && fold(entry) !== ""),
      `Informe ${label} com letras ou números, de até ${maxLength} caracteres.`,
    );
  return z
    .union([z.string(), z.array(z.string())], `Informe ${label} como texto.`)
    .transform((value) => (typeof value === "string" ? value.split(/[;\n]/) : value))
    .transform((entries) => entries.map((entry) => oneLine(tidy(entry))).filter(Boolean))
    .pipe(check)
    .transform(withoutRepeats);
}

function withoutRepeats(entries: string[]): string[] {
  const folded = entries.map(fold);
  return entries.filter((entry, position) => folded.indexOf(fold(entry)) === position);
}

/** Blank means unknown. */
export function wholeNumber(message: string, isValid: (value: number) => boolean) {
  return z
    .union([z.number(), z.string(), z.null()], message)
    .transform((value) => String(value ?? "").trim())
    .refine((value) => value === "" || (/^-?\d+$/.test(value) && isValid(Number(value))), message)
    .transform((value) => (value === "" ? null : Number(value)));
}

/** What a person types about a book. A field left out stays as it is, and a blank one is cleared. */
export const bookInput = z
  .object({
    title: requiredText("O título", TITLE_MAX).overwrite(oneLine),
    subtitle: blankAsNull(text("O subtítulo", TITLE_MAX).overwrite(oneLine)),
    authors: list("autores", AUTHORS_MAX, NAME_MAX),
    isbns: list("ISBNs", ISBNS_MAX, 100),
    series: list("séries", 10, NAME_MAX).describe("Each with its number, if any: `Duna #2`."),
    categories: list("categorias", 30, CATEGORY_MAX),
    description: blankAsNull(text("A descrição", DESCRIPTION_MAX)),
    publisher: blankAsNull(text("A editora", NAME_MAX).overwrite(oneLine)),
    year: wholeNumber("Informe um ano válido, como 1899.", isBookYear),
    pages: wholeNumber(
      `Informe um número de páginas de 1 a ${formatNumber(PAGES_MAX)}.`,
      (pages) => pages >= 1 && pages <= PAGES_MAX,
    ),
  })
  .partial();
export type BookInput = z.output<typeof bookInput>;

export const newBookInput = bookInput.extend({ title: bookInput.shape.title.unwrap() });
export type NewBookInput = z.output<typeof newBookInput>;

export const seenFields = z
  .union([z.record(z.string(), z.string()), z.string()], "Informe os textos anteriores.")
  .transform((seen) => (typeof seen === "string" ? Object.fromEntries(new URLSearchParams(seen)) : seen))
  .optional()
  .describe(
    "By field, the text that the edit replaces; in a form, as a query string. If another has been saved since, the answer is 409 with both.",
  );

export const bookMerge = z.object({
  intoId: idInput,
  isTranslation: yesOrNo.describe("The book that stays is its original. Both titles are kept, as editions."),
});
export type BookMerge = z.output<typeof bookMerge>;
