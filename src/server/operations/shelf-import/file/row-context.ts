import { excerpt } from "~/common/text";
import { isAfter } from "~/contracts/library/reading-dates";
import { readText } from "~/server/operations/files/cells";
import type { Conventions } from "./conventions";
import { readDate } from "./dates";

export interface RowContext extends Omit<Conventions, "ambiguousDate"> {
  timeZone: string;
  today: string;
  /** The file is our own export, whose texts are exact and need no tidying. */
  isOwn: boolean;
  toText(html: string): string;
  /** Notes something about the row that did not come along. The row still lands. */
  warn(message: string): void;
}

export const quoted = (cell: string) => `“${excerpt(cell, 40)}”`;

/** The date in a cell. One that cannot be read, or lies in the future, is a warning and stays unknown. */
export function dateIn(cell: string, context: RowContext): string | null {
  if (/^[0\s/.:-]*$/.test(readText(cell))) return null;
  const readings = readDate(cell, context.timeZone);
  const date = readings[context.dateOrder ?? "day-first"] ?? readings["day-first"] ?? readings["month-first"];
  if (date !== null && !isAfter(date, context.today)) return date;
  context.warn(`A data ${quoted(cell)} ${date ? "está no futuro" : "não é válida"} e ficou de fora.`);
  return null;
}
