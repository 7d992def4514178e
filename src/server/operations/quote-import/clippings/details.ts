import { fold } from "~/common/text";
import { isReadingDate } from "~/contracts/library/reading-dates";

const BOOKMARK = /marcador|bookmark|signet|lesezeichen|segnalibro|bladwijzer|ブックマーク|书签|書籤|закладка/iu;
const NOTE = /\bnot(?:a|e|iz|itie)\b|メモ|笔记|筆記|заметка/iu;
const LOCATION =
  /(?:\b(?:posi|locati|emplacement|loc\.|pos\.)|位置|мест|позици)[^\d|]{0,14}(\d{1,8})(?: ?(?:\p{Pd}|à|t\/m) ?(\d{1,8}))?/iu;
const PAGE = /(?:p[áa]gina|page|seite|страниц\p{L}) (\d{1,6}|[ivxlcdm]{1,10})\b|(\d{1,6})(?:-\d+)? ?(?:ページ|页|頁)/iu;

const MONTHS = new Map(
  ["pt", "en", "es", "fr", "de", "it", "nl", "ru"].flatMap((language) => {
    const format = new Intl.DateTimeFormat(language, { day: "numeric", month: "long" });
    return Array.from({ length: 12 }, (_, month) => {
      const name = format.formatToParts(new Date(2000, month, 15)).find(({ type }) => type === "month");
      return [fold(name?.value ?? ""), month + 1] as const;
    });
  }),
);

/** An entry's second line, in any of a Kindle's languages or a mix of them. Null if the line is something else. */
export function readDetails(written: string) {
  if (written.length > 400 || !/^\s*\p{Pd}/u.test(written)) return null;
  const line = written.normalize("NFKC").replace(/\s+/g, " ");
  const [, start, end = start] = LOCATION.exec(line.replace(/(?<=\d)[.,](?=\d{3})/g, "")) ?? [];
  const [, pageAfter, page = pageAfter ?? null] = PAGE.exec(line) ?? [];
  const clipped = readClock(line.slice(line.lastIndexOf("|") + 1));
  if (!start && !page && !clipped && !line.includes("|")) return null;
  return {
    isBookmark: BOOKMARK.test(line),
    isNote: NOTE.test(line),
    page,
    location: start ? Number(start) : null,
    location_end: start && end ? wholeEnd(Number(start), end) : null,
    clipped,
  };
}

/** Old devices leave out the digits that the end shares with the start: 143-46. */
function wholeEnd(start: number, end: string): number {
  if (Number(end) >= start) return Number(end);
  const unit = 10 ** end.length;
  const whole = start - (start % unit) + Number(end);
  return whole < start ? whole + unit : whole;
}

function readClock(text: string): string | null {
  const [time = "", hour = "0", minute = "00", second = "00"] = /(\d\d?):(\d\d)(?::(\d\d))?/.exec(text) ?? [];
  const date = readDate(text.replace(time, " "));
  if (!isReadingDate(date)) return null;
  const isAfternoon = /\bp\.? ?m\b|下午|午後/i.test(text);
  const isOfTwelve = isAfternoon || /\d a\.? ?m\b|上午|午前/i.test(text);
  return `${date} ${twoDigits(isOfTwelve ? (Number(hour) % 12) + (isAfternoon ? 12 : 0) : hour)}:${minute}:${second}`;
}

function readDate(text: string): string {
  const words = fold(text).split(" ");
  const [dayNumber, shortYear] = words.filter((word) => /^\d\d?$/.test(word));
  const [year, month, day] = /(\d{4}) ?[年-] ?(\d\d?) ?[月-] ?(\d\d?)/.exec(text)?.slice(1) ?? [
    words.find((word) => /^\d{4}$/.test(word)) ?? `20${shortYear}`,
    words.map((word) => MONTHS.get(word)).find(Boolean),
    dayNumber,
  ];
  return [year, month, day].map(twoDigits).join("-");
}

const twoDigits = (value: string | number | undefined) => String(value).padStart(2, "0");
