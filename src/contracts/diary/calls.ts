import { z } from "zod";
import { bookCard } from "../books/shapes";
import { defineCalls } from "../call";
import { id, idParams, pageFields, paging, seenText, text } from "../fields";
import { itemChanges, progressInput } from "../library/inputs";
import { isReadingDate } from "../library/reading-dates";
import { libraryItemDetail } from "../library/shapes";
import { reviewLimit } from "../reviews/limits";
import { REACTIONS, THOUGHT_LIMIT } from "./limits";
import { calendar, diaryEntry, progressNews, rhythm } from "./shapes";

const dateOfLength = (length: number, message: string) =>
  z.string(message).refine((value) => value.length === length && isReadingDate(value), message);
const date = dateOfLength(10, "Informe uma data válida.").meta({ format: "date" });
export const month = dateOfLength(7, "Informe um mês válido.").meta({ description: "YYYY-MM. This month by default." });

const badWait = "Informe a espera em milissegundos.";
const waitedMs = z
  .int(badWait)
  .min(0, badWait)
  .optional()
  .describe("How long it was kept offline. It does not undo a later entry.");

const entryFields = z.object({
  progress: progressInput,
  date: date.optional(),
  text: text("O comentário", THOUGHT_LIMIT).nullable().optional(),
  reaction: z.enum(REACTIONS, "Escolha uma das reações.").nullable().optional(),
  isPosted: z.boolean("Informe se o registro deve ser publicado.").optional(),
});

const newEntry = entryFields.extend({
  ...itemChanges.pick({ pages: true, minutes: true, format: true }).shape,
  date: date.nullish().describe("Null for what was read on days that she does not know. It counts for none."),
  waitedMs,
});
export type NewEntry = z.output<typeof newEntry>;

const entryChanges = entryFields.partial().extend({ seenText });
export type EntryChanges = z.output<typeof entryChanges>;

const finishing = z.object({
  date: date.optional(),
  rating: itemChanges.shape.rating,
  review: text("A review", reviewLimit(true)).optional(),
});
export type Finishing = z.output<typeof finishing>;

const entries = z.object({ entries: z.array(diaryEntry), ...pageFields });
const news = z.array(progressNews);

export const diaryCalls = defineCalls({
  "GET /diary": {
    summary: "The reader's diary, or one day of it, newest first",
    access: "user",
    cached: true,
    query: z.object({ date: date.optional(), ...paging(20, 100) }),
    response: entries,
  },
  "GET /diary/rhythm": {
    summary: "The reader's streak and pace, and when each open book should end",
    access: "user",
    cached: true,
    response: rhythm,
  },
  "GET /diary/calendar": {
    summary: "The days of a month that have entries",
    access: "user",
    cached: true,
    query: z.object({ month: month.optional() }),
    response: calendar,
  },
  "GET /library-items/:id/diary": {
    summary: "The diary of one book, newest first",
    access: "user",
    cached: true,
    params: idParams,
    query: z.object(paging(20, 100)),
    response: entries,
  },
  "POST /library-items/:id/diary": {
    summary: "Logs progress, today and in private by default. The bookmark follows the latest entry",
    access: "user",
    params: idParams,
    body: newEntry,
    response: z.object({ entry: diaryEntry, news }),
    status: 201,
  },
  "PATCH /diary/:id": {
    summary: "Changes the given fields of a diary entry",
    access: "user",
    params: idParams,
    body: entryChanges,
    response: z.object({ entry: diaryEntry }),
  },
  "DELETE /diary/:id": {
    summary: "Deletes a diary entry, with its likes and answers",
    access: "user",
    whileSuspended: true,
    params: idParams,
  },
  "GET /library-items/:id/finish": {
    summary: "What finishing a book offers: the next volume, and the reader's review if she has one",
    access: "user",
    cached: true,
    params: idParams,
    response: z.object({
      reviewId: id.nullable(),
      next: z.object({ book: bookCard, isShelved: z.boolean() }).nullable(),
    }),
  },
  "POST /library-items/:id/finish": {
    summary: "Marks a book as read, with its date, rating and review, all or nothing",
    access: "user",
    rateLimit: "post",
    params: idParams,
    body: finishing,
    response: z.object({
      item: libraryItemDetail,
      entryId: id.nullable().describe("The diary entry for the last pages."),
      news,
    }),
  },
});
