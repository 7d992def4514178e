import { z } from "zod";
import { formatNumber } from "~/common/numbers";
import { EDITION_FORMATS } from "../books/limits";
import { idInput, optionalChoice, paging, requiredText, text } from "../fields";
import {
  BORROWER_LIMIT,
  MARKS,
  MAX_BULK_ITEMS,
  MAX_MINUTES,
  MAX_PAGES,
  MAX_READINGS,
  MAX_TAGS,
  NOTE_LIMIT,
  ORDERS,
  OUTCOMES,
  STATUSES,
  TAG_LIMIT,
} from "./limits";
import { isAfter, isReadingDate } from "./reading-dates";

export const statusInput = z.enum(STATUSES, "Escolha um status válido.");

const BAD_RATING = "A nota vai de 0,25 a 5, em quartos de estrela.";
const rating = z.number(BAD_RATING).min(0.25, BAD_RATING).max(5, BAD_RATING).multipleOf(0.25, BAD_RATING);

const BAD_PAGES = `Informe um número inteiro de páginas, até ${formatNumber(MAX_PAGES)}.`;
const pages = z.int(BAD_PAGES).min(0, BAD_PAGES).max(MAX_PAGES, BAD_PAGES);

const BAD_MINUTES = `Informe um número inteiro de minutos, até ${formatNumber(MAX_MINUTES)}.`;
const minutes = z.int(BAD_MINUTES).min(0, BAD_MINUTES).max(MAX_MINUTES, BAD_MINUTES);

export const editionId = idInput.nullable().optional();
const format = z.enum(EDITION_FORMATS, "Escolha um formato válido.").nullable().optional();

const BAD_PERCENT = "A porcentagem é um número inteiro de 0 a 100.";
export const progressInput = z.discriminatedUnion(
  "unit",
  [
    z.object({ unit: z.literal("page"), value: pages }),
    z.object({ unit: z.literal("minute"), value: minutes }),
    z.object({ unit: z.literal("percent"), value: z.int(BAD_PERCENT).min(0, BAD_PERCENT).max(100, BAD_PERCENT) }),
  ],
  "Informe o progresso em páginas, porcentagem ou minutos.",
);

const tag = requiredText("A etiqueta", TAG_LIMIT).regex(/^[^,\n]*$/, "Uma etiqueta não pode ter vírgulas.");

const readingDate = z
  .string()
  .refine(isReadingDate, "Informe uma data válida ou só o ano.")
  .nullable()
  .default(null)
  .meta({ description: "YYYY-MM-DD, YYYY-MM, YYYY, or null when unknown." });

const readingInput = z
  .object({
    id: idInput.optional(),
    outcome: z.enum(OUTCOMES),
    startedOn: readingDate,
    finishedOn: readingDate,
    editionId,
    format,
  })
  .refine(({ startedOn, finishedOn }) => !isAfter(startedOn, finishedOn), "O fim da leitura vem antes do início.");

const isMarked = z.boolean("Uma marcação é verdadeira ou falsa.");
const borrower = text("O nome", BORROWER_LIMIT)
  .nullish()
  .transform((name) => name?.replace(/\s+/g, " ") || null);
const markChanges = z
  .object({
    isFavourite: isMarked,
    isOwned: isMarked,
    isWished: isMarked,
    loan: z.object({ to: borrower, since: readingDate }, "Informe para quem e desde quando.").nullable(),
  })
  .partial();

export const marking = markChanges.extend({
  statusIfNew: statusInput.default("to-read"),
  editionId: idInput.optional().meta({ description: "Taken only by an entry that has no edition yet." }),
});
export type Marking = z.output<typeof marking>;

export const itemChanges = z
  .object({
    version: z.int("Informe a versão como um número inteiro."),
    ...markChanges.shape,
    status: statusInput,
    rating: rating.nullable(),
    note: text("A anotação", NOTE_LIMIT).nullable(),
    tags: z.array(tag).max(MAX_TAGS, `Use no máximo ${MAX_TAGS} etiquetas por livro.`),
    progress: progressInput.nullable(),
    pages: pages.min(1, BAD_PAGES).nullable(),
    minutes: minutes.min(1, BAD_MINUTES).nullable(),
    editionId,
    format,
    readings: z.array(readingInput).max(MAX_READINGS, `Registre no máximo ${MAX_READINGS} leituras por livro.`),
  })
  .partial();
export type ItemChanges = z.output<typeof itemChanges>;
export type ItemEdits = z.input<typeof itemChanges>;

export const bulkChange = z.object({
  ids: z.array(idInput).max(MAX_BULK_ITEMS, `Altere no máximo ${formatNumber(MAX_BULK_ITEMS)} livros por vez.`),
  change: z.union(
    [
      z.strictObject({ status: statusInput }),
      z.strictObject({ addTag: tag }),
      z.strictObject({ removeTag: tag }),
      z.strictObject({ remove: z.literal(true) }),
      z
        .strictObject({ restore: z.literal(true) })
        .meta({ description: "Brings back entries removed in the last hour." }),
      z.strictObject({ undoStatus: z.literal(true) }).meta({ description: "Takes back the last change of status." }),
    ],
    "Escolha uma alteração válida.",
  ),
});
export type BulkChange = z.output<typeof bulkChange>["change"];

const { page, limit } = paging(20, 100);
export const sieve = z.object({
  status: optionalChoice(STATUSES),
  bookId: idInput.optional(),
  bookIds: z
    .string()
    .regex(/^\d{1,9}(?:,\d{1,9}){0,99}$/, "Informe até 100 livros, separados por vírgulas.")
    .transform((ids) => ids.split(",").map(Number))
    .optional(),
  q: text("A busca", 200)
    .optional()
    .meta({ description: "Words of an author, a series, a tag or any edition's title." }),
  tag: text("A etiqueta", 200).optional(),
  mark: optionalChoice(MARKS),
  order: optionalChoice(ORDERS),
});
export type Sieve = z.input<typeof sieve>;
export const listQuery = sieve.extend({
  summary: optionalChoice(["1"]).meta({ description: "Adds `counts` and `tags`." }),
  page: page.optional(),
  limit: limit.optional(),
});
export type ListQuery = z.output<typeof listQuery>;
