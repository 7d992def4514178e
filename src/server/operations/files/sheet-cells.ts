import { dateOfSerial } from "./cells";
import { childrenOf, type XmlElement } from "./xml";

/** What a workbook's cells refer to. */
export interface CellContext {
  strings: string[];
  /** For each cell style, whether it shows a number as a date. */
  dateStyles: boolean[];
  startsIn1904: boolean;
}

const LAST_COLUMN = 16_384;
const BUILT_IN_DATE_FORMATS = ["14", "15", "16", "17", "22"];
const DAYS_FROM_1900_TO_1904 = 1462;

/** The row's texts up to its last filled cell. */
export function readSheetRow(row: XmlElement, context: CellContext): string[] {
  const cells: string[] = [];
  let column = 0;
  for (const cell of childrenOf(row, "c")) {
    const letters = /^[A-Z]{1,3}/.exec(cell.attributes.r ?? "")?.[0] ?? "";
    column = [...letters].reduce((sum, letter) => sum * 26 + letter.charCodeAt(0) - 64, 0) || column + 1;
    const text = readCell(cell, context);
    if (text === "" || column > LAST_COLUMN) continue;
    while (cells.length < column) cells.push("");
    cells[column - 1] = text;
  }
  return cells;
}

function readCell(cell: XmlElement, { strings, dateStyles, startsIn1904 }: CellContext): string {
  const { t: type = "n", s: style = "0" } = cell.attributes;
  if (type === "inlineStr") return richText(childrenOf(cell, "is")[0]);
  const value = childrenOf(cell, "v")[0]?.content.join("") ?? "";
  if (value === "" || type === "e") return "";
  if (type === "s") return strings[Number(value)] ?? "";
  if (type === "b") return String(value === "1");
  if (type === "d") return value.slice(0, 10);
  if (type !== "n" || Number.isNaN(Number(value))) return value;
  return dateStyles[Number(style)]
    ? dateOfSerial(Number(value) + (startsIn1904 ? DAYS_FROM_1900_TO_1904 : 0))
    : String(Number(value));
}

/** A text that may be split into styled runs, and that writes control characters as `_x000D_`. */
export function richText(item: XmlElement | undefined): string {
  return [item, ...childrenOf(item, "r")]
    .flatMap((run) => childrenOf(run, "t").flatMap(({ content }) => content))
    .join("")
    .replace(/_x([\dA-F]{4})_/gi, (_, code: string) => String.fromCharCode(Number.parseInt(code, 16)));
}

export function dateStylesIn(lists: XmlElement[]): boolean[] {
  const listed = (name: string) => lists.flatMap((list) => childrenOf(list, name)).map(({ attributes }) => attributes);
  const showsDayOrYear = (code = "") => /[dy]/i.test(code.slice(0, 255).replace(/"[^"]*"|\[[^\]]*\]|\\./g, ""));
  const custom = listed("numfmt").filter(({ formatCode }) => showsDayOrYear(formatCode));
  const dateFormats = new Set([...BUILT_IN_DATE_FORMATS, ...custom.map(({ numFmtId }) => numFmtId)]);
  return listed("xf").map(({ numFmtId }) => dateFormats.has(numFmtId));
}
