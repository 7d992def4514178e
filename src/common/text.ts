/** Text as it is compared: no case, accents or apostrophes, and one space wherever punctuation stood. */
export function fold(text: string): string {
  let folded = "";
  let isAfterGap = true;
  for (let at = 0; at < text.length; at++) {
    const piece = FOLDED_LATIN[text.charCodeAt(at)];
    if (piece === undefined) return foldAnyScript(text);
    if (piece === "" || (piece === " " && isAfterGap)) continue;
    folded += piece;
    isAfterGap = piece === " ";
  }
  return folded.trimEnd();
}

/** Nearly all text is Latin-1, which a table folds in a quarter of the time. */
const FOLDED_LATIN = Array.from({ length: 256 }, (_, code) =>
  foldAnyScript(`a${String.fromCharCode(code)}a`).slice(1, -1),
);

function foldAnyScript(text: string): string {
  return text
    .replace(/['’‘`´ʼ]/g, "")
    .normalize("NFKD")
    .replace(/\p{M}/gu, "")
    .toLowerCase()
    .replace(/[^\p{L}\p{N}]+/gu, " ")
    .trim();
}

export function slugify(text: string): string {
  return fold(text).replaceAll(" ", "-");
}

/** Text as it is stored: composed accents, plain line breaks, nothing blank at the ends. */
export function tidy(text: string): string {
  return text.replaceAll("\0", "").normalize("NFC").replace(/\r\n?/g, "\n").trim();
}

/** The length that limits apply to, the same in a form's counter and on the server. An emoji counts once. */
export function countCharacters(text: string): number {
  let count = 0;
  for (const _ of tidy(text)) count++;
  return count;
}

/** The start of a text on one line, cut between words. */
export function excerpt(text: string, maxLength: number): string {
  const line = text.replace(/\s{2,}|[^\S ]/g, " ").trim();
  if (line.length <= maxLength) return line;
  const start = line.slice(0, maxLength - 1).replace(/[\ud800-\udbff]$/, "");
  return `${start.includes(" ") ? start.slice(0, start.lastIndexOf(" ")) : start}…`;
}
