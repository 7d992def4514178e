import { fold } from "~/common/text";
import type { EditionFormat } from "~/contracts/books/limits";

const FORMATS: [EditionFormat, RegExp][] = [
  ["audio", /\baudi(?:o|ble)|\bmp3\b/],
  ["ebook", /\b(?:e ?book|kindle|epub|pdf|mobi|kobo|digital|eletronico|electronic)\b/],
  [
    "paper",
    /\b(?:livro|fisico|impresso|papel|paper|print|brochura|capa|bolso|encadernado|espiral|paperback|hard ?(?:cover|back)|binding|board book)\b/,
  ],
];
const MAX_MINUTES = 60_000;

export function readFormat(cell = ""): EditionFormat | null {
  const words = fold(cell.slice(0, 200));
  return FORMATS.find(([, pattern]) => pattern.test(words))?.[0] ?? null;
}

export const isSpecialFormat = (text: string) =>
  /\bbrail+e\b|(?:letra|fonte) (?:ampliada|grande)|large (?:print|type)/i.test(text);

/** "8h 30min", "8 horas e 30 minutos", "8:30" or "510". */
export function readMinutes(cell = ""): number | null {
  const [, hours = 0, minutes = 0] = /^(?:(\d{1,3}) ?(?::|h\D{0,9}))?(\d{1,5})?(?::\d\d| ?m\D*)?$/i.exec(cell) ?? [];
  const total = Number(hours) * 60 + Number(minutes);
  return total > 0 && total <= MAX_MINUTES ? total : null;
}
