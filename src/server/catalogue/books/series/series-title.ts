import { fold } from "~/common/text";
import { numberOf, type SeriesPlace, seriesKey } from "./series-place";

export interface SeriesTitle {
  title: string;
  series: SeriesPlace[];
}

const LONGEST_TITLE = 600;
const COUNTING = [
  "i ii iii iv v vi vii viii ix x xi xii xiii xiv xv xvi xvii xviii xix xx",
  "um dois três quatro cinco seis sete oito nove dez",
  "one two three four five six seven eight nine ten",
].map((words) => words.split(" "));

const DIGITS = String.raw`\d{1,4}(?:[.,]\d{1,2})?`;
const NUMBER = String.raw`(?<number>${DIGITS}(?:(?: ?[-–&] ?| [ae] |, )${DIGITS})*|${COUNTING.flat().join("|")})(?![\p{L}\d])`;
const MARK = String.raw`(?:(?<!\p{L})(?:vols?\.?|volumes?|v\.|tomo|tome|livros?|books?|libro|band|n\.? ?[º°]|no?\.)(?: #?|#|(?=\d))|(?<!\p{L})# ?)`;
const OUT_OF = String.raw`(?: ?\(?(?:of|de|/) ?\d+\)?)?`;
const GAP = "[ ,:.–—-]";
const KIND = "(?:s[ée]rie|saga|ciclo|(?:duo|tri|quadri|tetra)logia)";
const pattern = (source: string) => new RegExp(source, "iu");

const IN_BRACKETS = [
  pattern(`^(?<name>.*?)${GAP}{0,3}${MARK}${NUMBER}${OUT_OF}$`),
  pattern(`^${MARK}${NUMBER}${GAP}{1,3}(?:(?:d[aeo]|of|in) )?(?<name>.+)$`),
  pattern(`^(?<name>[^#]+?),? ?# ?(?<number>-?\\.?\\d.{0,24})$`),
  pattern(`^(?<name>${KIND} .+?)(?:${GAP}{1,3}${NUMBER})?$`),
  pattern(String.raw`^(?<name>\D{3,}), (?<number>\d{1,2})$`),
];
const IN_TITLE = pattern(`^(?<name>.+?)${GAP}{1,3}(?<mark>${MARK})${NUMBER}${OUT_OF}(?<rest>(?: ?[:(–—-]|[,.] ).*)?$`);
const ORDINAL_IN_TITLE = pattern(`^(?<name>.+?)${GAP}{1,3}(?<number>\\d{1,2})\\.?[º°o] (?:vol\\.?|volume|tomo)$`);
const AFTER_DASH = /^(?<name>.*\p{L}) [–—-] (?<number>\d{2,3})$/u;
const TITLE_THEN_SERIES = /^(.+)(?: [–—-]|:) (.+)$/;
/** Not "saga", which in a comic's subtitle is a story arc. */
const SOUNDS_LIKE_SERIES = /^(?:s[ée]rie|as cr[ôo]nicas d[aeo]s?) /i;
const ONLY_NUMBER = pattern(`^${MARK}?${NUMBER}[º°]?${OUT_OF}$`);
const LAST_BRACKETS = /^(.+?) ?(?:\(((?:[^()]|\([^()]*\))*)\)|\[([^[\]]*)\])$/;
const COLLECTION =
  /^(?:colec+ao|col|coleccion|collection|biblioteca|classicos|grandes classicos|obras (?:completas|de)|penguin|folio|oxford worlds)\b|\b(?:classics|de bolso|pocket|poche|vaga ?lume|bom livro|primeiros passos)$/;

/** A publisher's collection gathers unrelated books, and so is no series. */
export const isCollection = (name: string) => COLLECTION.test(fold(name));

/**
 * A title without its series, as Goodreads, Skoob, Amazon and manga write them, and the series that it named.
 * A title that only its number tells apart keeps the number: "Berserk, vol. 2".
 */
export function readSeriesTitle(text: string): SeriesTitle {
  if (text.length > LONGEST_TITLE) return { title: text, series: [] };
  return fromBrackets(text) ?? beforeSubtitle(text) ?? fromWording(text) ?? { title: text, series: [] };
}

/** Adds what a file says in fields of their own. A volume with no series is one of the title's own. */
export function withSeriesFields(known: SeriesTitle, name: string, volume: string): SeriesTitle {
  const place = (volume === "" && readPlace(name)) || { name, ...readVolume(ONLY_NUMBER.exec(volume)?.groups?.number) };
  const isSaid = known.series.some((other) => name === "" || seriesKey(other.name) === seriesKey(place.name));
  if (isSaid || (name === "" && !numberOf(place))) return known;
  const { title, series } = placed(known.title, [place]);
  return { title, series: [...series, ...known.series] };
}

function fromBrackets(text: string): SeriesTitle | undefined {
  const [, bare, round, square] = (/[)\]]$/.test(text) && LAST_BRACKETS.exec(text)) || [];
  if (bare === undefined) return undefined;
  const places = (round ?? square ?? "")
    .split(/; ?|(?<=#[\d.]+), (?=\D+#)/)
    .flatMap((part) => readPlace(part.trim()) ?? []);
  if (places.length > 0) return placed(bare.trim(), places);
  const inner = fromBrackets(bare);
  return inner && { title: inner.title + text.slice(bare.length), series: inner.series };
}

function beforeSubtitle(text: string): SeriesTitle | undefined {
  const end = text.indexOf("): ") + 1;
  const main = fromBrackets(text.slice(0, end));
  return main && { title: main.title + text.slice(end), series: main.series };
}

function fromWording(text: string): SeriesTitle | undefined {
  const {
    name,
    number,
    mark = "",
    rest = "",
  } = (IN_TITLE.exec(text) ?? ORDINAL_IN_TITLE.exec(text) ?? AFTER_DASH.exec(text))?.groups ?? {};
  // "Matadouro nº 5" and "Sinfonia no. 9" are whole titles.
  if (name === undefined || /^n/i.test(mark) || /\([^)]*$|^(?:[oa]s?|the)$/i.test(name)) return undefined;
  const [, title, series = ""] = TITLE_THEN_SERIES.exec(name + rest) ?? [];
  if (title && (SOUNDS_LIKE_SERIES.test(series) || (!rest && /^(?:livro|book)/i.test(mark))))
    return placed(title, [{ name: series, ...readVolume(number) }]);
  return { title: text, series: [{ name, ...readVolume(number) }] };
}

function readPlace(text: string): SeriesPlace | undefined {
  const found = IN_BRACKETS.map((form) => form.exec(text)?.groups).find(Boolean);
  return found && { name: (found.name ?? "").replace(/[ ,;:]+$/, ""), ...readVolume(found.number) };
}

function placed(bare: string, places: SeriesPlace[]): SeriesTitle {
  const isToldByNumber = ({ name, position }: SeriesPlace) =>
    name === "" || (fold(name) === fold(bare) && position !== null && position !== 1);
  const numbered = places.find(isToldByNumber);
  // Shops write "Trono de vidro: Coroa da meia-noite (Vol. 2)".
  const [ownSeries = bare] = bare.split(/(?<=\p{L}): /u);
  return {
    title: numbered ? `${bare}, vol. ${numberOf(numbered)}` : bare,
    series: places
      .filter(({ name }) => !isCollection(name))
      .map((place) => ({ ...place, name: place.name || ownSeries })),
  };
}

function readVolume(text = ""): Pick<SeriesPlace, "position" | "label"> {
  const counted = Math.max(...COUNTING.map((words) => words.indexOf(text.toLowerCase()))) + 1;
  const position = counted || Number(text.replace(",", ".") || Number.NaN);
  return Number.isFinite(position)
    ? { position, label: null }
    : { position: null, label: text.replace(/ ?[-–] ?| a /, "-") || null };
}
