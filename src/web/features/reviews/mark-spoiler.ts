import { SPOILER_MARK as MARK } from "~/common/spoilers";

/**
 * What the 'Spoiler' button does. It hides the selection or, without one, the paragraph being written. Where a new
 * phrase is about to begin it opens a spoiler to type into, and inside one it steps out. It never reveals anything.
 */
export function markSpoiler(text: string, from: number, to: number): { text: string; caret: number } {
  const [start, end] = [outsideMark(text, from), outsideMark(text, to)];
  if (text.slice(start, end).trim()) return hide(text, start, end);

  const [before, after] = [text.slice(0, end), text.slice(end)];
  if (endsHidden(before)) return stepOut(before, after);
  const [restOfLine = ""] = after.split("\n");
  if (!/\S$/.test(before) && !restOfLine.trim()) return hide(text, end, end);
  return hide(text, before.lastIndexOf("\n") + 1, end + restOfLine.length);
}

/** Marks with nothing between them: the reader may believe that they hide the text beside them. */
export function hasEmptySpoiler(text: string): boolean {
  return text.split(MARK).some((piece, index) => index % 2 === 1 && !piece.trim());
}

function hide(text: string, start: number, end: number) {
  const markAt = (position: number) => (endsHidden(text.slice(0, position)) ? "" : MARK);
  const opened = text.slice(0, start) + markAt(start) + text.slice(start, end).replaceAll(MARK, "");
  return { text: opened + markAt(end) + text.slice(end), caret: opened.length };
}

function stepOut(before: string, after: string) {
  if (before.endsWith(MARK) && after.startsWith(MARK)) {
    return { text: before.slice(0, -MARK.length) + after.slice(MARK.length), caret: before.length - MARK.length };
  }
  const closed = after.includes(MARK) ? after : after + MARK;
  return { text: before + closed, caret: before.length + closed.indexOf(MARK) + MARK.length };
}

function endsHidden(text: string): boolean {
  return text.split(MARK).length % 2 === 0;
}

function outsideMark(text: string, position: number): number {
  return endsHidden(text.slice(0, position)) === endsHidden(text.slice(0, position + 1)) ? position : position + 1;
}
