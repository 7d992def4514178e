import { z } from "zod";
import { formatNumber } from "~/common/numbers";
import { countCharacters, tidy } from "~/common/text";

z.config(z.locales.ptBR());

const LARGEST_ID = 2 ** 31 - 1;
const LAST_PAGE = 10_000_000;

/** Ids leave as strings. */
export const id = z.string();

/** An id coming in. A malformed one becomes 0, which no record has, so it is simply not found. */
export const idInput = z
  .union([z.string().min(1), z.number()], "Informe o identificador.")
  .transform((value) => (/^\d+$/.test(String(value)) && Number(value) <= LARGEST_ID ? Number(value) : 0));

export const idParams = z.object({ id: idInput });

/** ISO 8601, in UTC. */
export const timestamp = z.string().meta({ format: "date-time" });

/** A form with a file sends its booleans as text. */
export const yesOrNo = z.union([z.boolean(), z.stringbool()], "Use true ou false.").optional();

/** Text that a person typed: tidied, then measured as the form's counter does. `label` is "O nome", "A bio". */
export function text(label: string, max: number) {
  return z
    .string(`${label} não pode ficar em branco.`)
    .overwrite(tidy)
    .refine((value) => countCharacters(value) <= max, `${label} pode ter no máximo ${formatNumber(max)} caracteres.`)
    .meta({ maxLength: max });
}

export function requiredText(label: string, max: number) {
  return text(label, max).min(1, `${label} não pode ficar em branco.`);
}

/** Goes beside a text in an edit. */
export const seenText = z
  .string("Informe o texto anterior.")
  .optional()
  .describe("The text that this edit replaces. If another has been saved since, the answer is 409.");

/** `page` and `limit` for a query. Out-of-range values are clamped, and unreadable ones take the default. */
export function paging(defaultLimit: number, maxLimit: number) {
  return { page: clamped(1, LAST_PAGE), limit: clamped(defaultLimit, maxLimit) };
}

function clamped(fallback: number, max: number) {
  return z
    .union([z.string(), z.number()])
    .optional()
    .transform((value) => {
      const number = Number.parseInt(String(value), 10);
      return Number.isNaN(number) ? fallback : Math.min(Math.max(number, 1), max);
    })
    .meta({ description: `From 1 to ${max}; ${fallback} by default.` });
}

/** A filter that a form may leave empty. */
export function optionalChoice<const T extends readonly [string, ...string[]]>(choices: T) {
  return z
    .enum([...choices, ""], "Escolha uma das opções disponíveis.")
    .optional()
    .transform((value) => (value || undefined) as T[number] | undefined);
}

/** What every paged answer carries beside its list. */
export const pageFields = { total: z.number(), page: z.number(), limit: z.number(), totalPages: z.number() };
