import { z } from "zod";
import { fold } from "~/common/text";
import { EDITION_FORMATS } from "../books/limits";
import { edition } from "../books/shapes";
import { NAME_MAX } from "../curation/limits";
import { blankAsNull, bookInput, wholeNumber } from "../curation/shapes";
import { id, idInput, requiredText, text } from "../fields";
import { SPLIT_MAX } from "./limits";

export const preview = z.object({
  readers: z.number().describe("How many readers it touches."),
  effects: z.array(z.string()).describe("What would happen, in sentences."),
});
export type Preview = z.output<typeof preview>;

/** An author, a series or a category. */
export const group = z.object({
  id,
  name: z.string(),
  path: z.string(),
  bookCount: z.number(),
  titles: z.array(z.string()).describe("A few of its books."),
});
export type Group = z.output<typeof group>;

export const curatedEdition = edition.extend({ readerCount: z.number() });
export type CuratedEdition = z.output<typeof curatedEdition>;

export const groupName = requiredText("O nome", NAME_MAX)
  .overwrite((name) => name.replace(/\s+/g, " "))
  .refine((name) => fold(name) !== "", "O nome precisa de letras ou números.");

const chosenIds = (message: string) =>
  z
    .union([z.array(z.union([z.string(), z.number()])), z.string()], message)
    .transform((ids) => (typeof ids === "string" ? ids.split(",").filter(Boolean) : ids))
    .pipe(z.array(idInput).min(1, message).max(SPLIT_MAX, `Separe no máximo ${SPLIT_MAX} por vez.`))
    .describe("A list, or ids between commas.");

export const groupSplit = z.object({ bookIds: chosenIds("Escolha ao menos um livro."), name: groupName });
export type GroupSplit = z.output<typeof groupSplit>;

export const bookSplit = bookInput.pick({ title: true, authors: true, series: true }).extend({
  editionIds: chosenIds("Escolha ao menos uma edição."),
  intoId: idInput.optional().describe("A book that takes the editions. Without it, a new one is made."),
});
export type BookSplit = z.output<typeof bookSplit>;

export const editionInput = bookInput
  .pick({ title: true, publisher: true, year: true, pages: true })
  .extend({
    isbn: blankAsNull(text("O ISBN", 30)),
    minutes: wholeNumber(
      "Informe a duração em minutos, de 1 a 60.000.",
      (minutes) => minutes >= 1 && minutes <= 60_000,
    ),
    format: z
      .enum([...EDITION_FORMATS, ""], "Escolha um formato.")
      .nullable()
      .transform((format) => format || null),
    language: blankAsNull(
      text("O idioma", 3)
        .toLowerCase()
        .regex(/^([a-z]{2,3})?$/, "Use o código do idioma, como pt."),
    ),
    translator: blankAsNull(text("A tradução", NAME_MAX)),
    narrator: blankAsNull(text("A narração", NAME_MAX)),
  })
  .partial();
export type EditionInput = z.output<typeof editionInput>;
