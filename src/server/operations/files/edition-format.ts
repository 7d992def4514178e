import { fold } from "~/common/text";
import type { EditionFormat } from "~/contracts/books/limits";

/** Audio first, since "digital audiobook" is no e-book. */
const WORDS: [EditionFormat, RegExp][] = [
  ["audio", /\b(?:audio|audible|mp3)/],
  ["ebook", /\b(?:e ?book|kindle|kobo|nook|epub|pdf|digital|eletronico)\b/],
  [
    "paper",
    /\b(?:paper|hard|soft|print|physical|board|leather|spiral|library binding|capa|brochura|papel|fisico|impresso|bolso|livro)/,
  ],
];

export function readFormat(cell: string): EditionFormat | null {
  const text = fold(cell.slice(0, 100));
  return WORDS.find(([, words]) => words.test(text))?.[0] ?? null;
}
