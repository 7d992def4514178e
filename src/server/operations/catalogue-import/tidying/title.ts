import { decodeHTMLStrict } from "entities";
import { fold } from "~/common/text";
import { readSeriesTitle, type SeriesTitle, withSeriesFields } from "~/server/catalogue/books/series/series-title";
import { titleKey } from "~/server/catalogue/books/title-key";
import { joinWrappedLines, readText } from "~/server/operations/files/cells";
import type { BookRecord } from "../sources/source";

/** A longer title is split at its subtitle, so that it fits a card. */
const COMFORTABLE_TITLE_LENGTH = 80;
const FINAL_STOP = /(?<=(?:^|[ -])(?!(?:jr|sr|dr|etc|cia|co|inc|ltda?|ed|vol)\.)[\p{L}\d'’]{2,40})\.$/iu;
/** Amazon and libraries add these to every title. */
const MEDIUM =
  /(?<=\S) ?(?:\((?:portuguese edition|em portugu[eê]s(?:e)? do brasil)\)|\[(?:recurso|documento) elec?tr[óô]nico ?\])/giu;

export function readTitle(record: BookRecord): SeriesTitle & { subtitle: string } {
  const { title, subtitle, series } = splitTitle(
    withoutMarks(withoutByline(record)),
    readText(withoutMarks(record.subtitle)),
  );
  const named = (record.series ?? []).reduce(
    (known, { name, volume }) => withSeriesFields(known, readText(withoutMarks(name)), readVolume(volume)),
    { title, series },
  );
  return { ...named, title: title && named.title, subtitle };
}

/** Library records go on to name the author: "Dom Casmurro / Machado de Assis ; ilustrações de…". */
function withoutByline({ title, authors }: BookRecord): string {
  const [main = "", byline] = title.split(" / ");
  return byline && authors.some((name) => ` ${fold(byline)} `.includes(` ${fold(name)} `)) ? main : title;
}

function readVolume(cell: string): string {
  const text = readText(cell).replace(/[０-９．]/g, (wide) => wide.normalize("NFKC"));
  return /^[\d.,]+e\+?\d+$/i.test(text) ? String(Number(text.replace(",", "."))) : text;
}

/** Without what a web page or a library record leaves in a text: "&amp;", a subfield's "$b", a closing full stop. */
export function withoutMarks(text: string): string {
  // Exports of exports escape twice.
  const decoded = text.includes("&") ? decodeHTMLStrict(decodeHTMLStrict(text)) : text;
  return decoded
    .replace(/<\/?(?:b|i|em|strong)>/gi, "")
    .replace(/(?<=^|[\s:/])[$‡][abchnp](?: |(?=\p{Lu}))|(?<=: ?)\$b/gu, "")
    .replace(MEDIUM, "")
    .replace(FINAL_STOP, "");
}

/** Catalogues put the subtitle on a second line, or after " : ". One that tells books apart stays in the title. */
function splitTitle(written: string, subtitle: string): SeriesTitle & { subtitle: string } {
  const text = joinWrappedLines(written);
  const parts = text.split(/\n| : /).map((part) => part.replace(/\s+/g, " ").trim());
  const [first = "", ...rest] = parts.filter(Boolean).map((part) => part.replace(/ [/:;=]$|[:;]$/, ""));
  const main = readSeriesTitle(readText(first).replace(/^(.+), (O|A|Os|As|Uma?|The)$/, "$2 $1"));
  if (rest.length === 0) return { ...main, subtitle: fold(subtitle) === fold(main.title) ? "" : subtitle };

  const isOnLines = text.includes("\n");
  const tail = rest.join(isOnLines ? " " : ": ").replace(/^\(([^()]*)\)$|^\[([^[\]]*)\]$/, "$1$2");
  const whole = readSeriesTitle(`${main.title}: ${tail}`);
  const series = main.series.length > 0 ? main.series : whole.series;
  const isAside = isOnLines
    ? !/^(?:vol|tomo|livro|parte)/i.test(tail)
    : titleKey(whole.title).name === titleKey(main.title).name;
  if (!isAside && whole.title.length <= COMFORTABLE_TITLE_LENGTH) return { title: whole.title, series, subtitle };
  return { title: main.title, series, subtitle: subtitle ? `${tail}: ${subtitle}` : tail };
}
