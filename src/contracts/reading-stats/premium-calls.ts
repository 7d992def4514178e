import { z } from "zod";
import { EDITION_FORMATS } from "../books/limits";
import { defineCalls } from "../call";
import { optionalChoice, text } from "../fields";
import { isAfter, isReadingDate } from "../library/reading-dates";
import { YEARS_COMPARED } from "./limits";
import { figures } from "./shapes";

const BAD_DATE = "Informe uma data válida.";
const date = z.string(BAD_DATE).refine(isReadingDate, BAD_DATE).optional().describe("A day, a month or a year.");

const sieve = z.object({ tag: text("A etiqueta", 200).optional(), format: optionalChoice(EDITION_FORMATS) });
export type StatsSieve = z.output<typeof sieve>;

const selection = sieve.extend({ from: date, to: date }).refine(({ from = null, to = null }) => !isAfter(from, to), {
  path: ["to"],
  error: "O fim do período não pode vir antes do começo.",
});
export type StatsSelection = z.output<typeof selection>;

const BAD_YEARS = `Escolha até ${YEARS_COMPARED} anos.`;
const years = z
  .string(BAD_YEARS)
  .regex(new RegExp(`^\\d{4}(,\\d{4}){0,${YEARS_COMPARED - 1}}$`), BAD_YEARS)
  .optional()
  .describe("Separated by commas. By default, the latest three that have readings.");

const tags = z.array(z.string()).describe("All the tags of her library.");

export const premiumStatsCalls = defineCalls({
  "GET /reading-stats/selection": {
    summary: "Premium: the reader's figures for any period, tag or format",
    access: "user",
    cached: true,
    query: selection,
    response: figures.extend({ tags }),
  },
  "GET /reading-stats/comparison": {
    summary: "Premium: the figures of several years",
    access: "user",
    cached: true,
    query: sieve.extend({ years }),
    response: z.object({ years: z.array(figures.extend({ year: z.number() })), yearsRead: z.array(z.number()), tags }),
  },
});
