import { z } from "zod";
import { formatNumber } from "~/common/numbers";
import { defineCalls } from "../call";
import { FIRST_READING_YEAR } from "../library/limits";
import { GOAL_UNITS, MAX_GOAL } from "./limits";
import { goal, readingStats, yearInReview } from "./shapes";

const BAD_YEAR = "Informe um ano válido.";
const year = z.coerce
  .number<number | string>(BAD_YEAR)
  .int(BAD_YEAR)
  .min(FIRST_READING_YEAR, BAD_YEAR)
  .max(9999, BAD_YEAR);
export const yearParams = z.object({ year });

const BAD_TARGET = `A meta é um número inteiro de 1 a ${formatNumber(MAX_GOAL)}.`;

export const readingStatsCalls = defineCalls({
  "GET /reading-stats": {
    summary: "The reader's figures and goal for one year or, without `year`, their figures for all time",
    access: "user",
    cached: true,
    query: z.object({
      year: z
        .union([z.literal("latest"), year], BAD_YEAR)
        .optional()
        .describe("`latest` is the last year with a finished reading."),
    }),
    response: readingStats,
  },
  "GET /year-in-review/:year": {
    summary: "A year's figures with the books behind them",
    access: "user",
    cached: true,
    params: yearParams,
    response: yearInReview,
  },
  "PUT /reading-goals/:year": {
    summary: "Sets the reader's goal for a year",
    access: "user",
    params: yearParams,
    body: z.object({
      unit: z.enum(GOAL_UNITS, "Escolha entre livros e páginas."),
      target: z.int(BAD_TARGET).min(1, BAD_TARGET).max(MAX_GOAL, BAD_TARGET),
    }),
    response: z.object({ goal: goal.nullable() }),
  },
  "DELETE /reading-goals/:year": {
    summary: "Drops the reader's goal for a year",
    access: "user",
    params: yearParams,
  },
});
