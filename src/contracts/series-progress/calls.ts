import { z } from "zod";
import { bookCard, seriesPlace } from "../books/shapes";
import { defineCalls } from "../call";
import { id, idParams } from "../fields";
import { STATUSES } from "../library/limits";

const tally = {
  read: z.number(),
  total: z.number().describe("The main volumes in the catalogue. Two books with one number count once."),
};

const progress = z.object({
  ...tally,
  numbers: z.array(z.number()).describe("Of the main volumes."),
  next: bookCard.nullable(),
  held: z.array(z.object({ status: z.enum(STATUSES), book: bookCard })),
});
export type SeriesProgress = z.output<typeof progress>;

const startedSeries = z.object({ series: seriesPlace.pick({ id: true, name: true }), ...tally, next: bookCard });
export type StartedSeries = z.output<typeof startedSeries>;

const BAD_VOLUME = "Informe o número do volume.";
const volume = z.int(BAD_VOLUME).min(0, BAD_VOLUME);

const range = z
  .object({ from: volume, to: volume, status: z.enum(["read", "to-read"], "Escolha entre Lido e Quero ler.") })
  .refine(({ from, to }) => from <= to, { path: ["to"], error: "O último volume não pode vir antes do primeiro." });
export type VolumeRange = z.output<typeof range>;

export const seriesProgressCalls = defineCalls({
  "GET /series/in-progress": {
    summary: "Up to 12 series that the reader is in the middle of, the latest first, each with its next volume",
    access: "user",
    cached: true,
    response: z.object({ items: z.array(startedSeries) }),
  },
  "GET /series/:id/progress": {
    summary: "How far the reader is in a series, and the volumes that she holds, in her editions",
    access: "user",
    cached: true,
    params: idParams,
    response: progress,
  },
  "POST /series/:id/shelve": {
    summary: "Marks a range of main volumes, with no reading dates. `to-read` changes no entry that exists",
    access: "user",
    rateLimit: "post",
    params: idParams,
    body: range,
    response: z
      .object({ addedIds: z.array(id), changedIds: z.array(id) })
      .describe("Library entries. `POST /library-items/bulk` undoes them with `remove` and `undoStatus`."),
  },
});
