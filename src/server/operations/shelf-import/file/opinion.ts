import { formatNumber } from "~/common/numbers";
import { SPOILER_MARK } from "~/common/spoilers";
import { countCharacters } from "~/common/text";
import { wholeStars } from "~/contracts/library/limits";
import { IMPORTED_REVIEW_MAX } from "~/contracts/reviews/limits";
import { readDecimal, readText } from "~/server/operations/files/cells";
import { combineNotes } from "~/server/reading/library/combine";
import type { Row } from "./columns";
import { quoted, type RowContext } from "./row-context";
import { isYes } from "./shelves";

const SPOILER_TAG = /[<[](\/?)spoiler[>\]]/gi;

/** The personal rating, the text that could be a review, and the private note, which takes a text that could not. */
export function readOpinion(row: Row, context: RowContext) {
  const shown = readRating(row.get("rating"), context);
  const rating = context.isOwn ? readRating(row.get("ownRating"), context) : shown;
  const text = context.isOwn ? row.get("ownReview") : readReview(row, context);
  const notes = context.isOwn ? row.all("note") : row.all("note").filter(readText).map(context.toText);
  const note = notes.reduce<string | null>(combineNotes, null);

  const fits = countCharacters(text) <= IMPORTED_REVIEW_MAX;
  if (!fits)
    context.warn(`A resenha passa de ${formatNumber(IMPORTED_REVIEW_MAX)} caracteres e virou anotação privada.`);
  // What the reader kept from the public on the other site stays private here.
  const wasPublic = /^(?:public)?$/i.test(row.get("privacy"));
  if (text && shown !== null && fits && wasPublic) return { rating, note, review: { text, stars: wholeStars(shown) } };
  return { rating, note: combineNotes(note, text), review: null };
}

/** "4,5", "4/5", "4 estrelas" or "★★★★½", on whatever scale the file uses. */
export function readScore(cell: string): number | null {
  const stars = cell.match(/[★⭐]/gu)?.length;
  if (stars && !/\d/.test(cell)) return stars + (cell.includes("½") ? 0.5 : 0);
  return readDecimal(cell.slice(0, 40).replace(/\s*(?:\/\s*5|de 5|estrelas?|stars?|[★⭐]\ufe0f?)$/iu, ""));
}

function readRating(cell: string, { isOutOfTen, warn }: RowContext): number | null {
  const score = readScore(cell);
  if (score === 0 || readText(cell) === "") return null;
  const stars = (score ?? 0) / (isOutOfTen ? 2 : 1);
  if (stars > 0 && stars <= 5) return Math.max(0.25, Math.round(stars * 4) / 4);
  warn(`A nota ${quoted(cell)} não está entre 0 e 5 e ficou de fora.`);
  return null;
}

function readReview(row: Row, { toText }: RowContext): string {
  const body = readText(row.get("review")) && toText(markSpoilers(row.get("review")));
  if (!body) return "";
  const text = [readText(row.get("reviewTitle")), body].filter(Boolean).join("\n\n");
  const warning = withoutMarks(readText(row.get("spoilerWarning")));
  if (!warning && !isYes(row.get("isSpoiler"))) return text;
  return `${warning}\n${SPOILER_MARK}${withoutMarks(text)}${SPOILER_MARK}`.trimStart();
}

/** Our mark does not nest, and a stray bar beside it would turn hidden text into shown, so both are flattened. */
function markSpoilers(html: string): string {
  if (html.search(SPOILER_TAG) < 0) return html;
  let depth = 0;
  return html.replace(/\||&(?:#0*124|#x0*7c|vert|verbar);/gi, "¦").replace(SPOILER_TAG, (_, closing: string) => {
    const wasHidden = depth > 0;
    depth = Math.max(0, depth + (closing ? -1 : 1));
    return wasHidden === depth > 0 ? "" : SPOILER_MARK;
  });
}

function withoutMarks(text: string): string {
  return text.replaceAll(SPOILER_MARK, "").replaceAll("|", "¦");
}
