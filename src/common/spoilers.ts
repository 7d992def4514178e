export const SPOILER_MARK = "||";

export interface TextPart {
  text: string;
  isSpoiler: boolean;
  /** Where the part begins in the original text. */
  start: number;
}

/** Splits on `||spoiler||`. A mark left open hides the rest, the safer reading of a slip. */
export function splitSpoilers(text: string): TextPart[] {
  let start = 0;
  const parts = text.split(SPOILER_MARK).map((piece, index) => {
    const part = { text: piece, isSpoiler: index % 2 === 1, start };
    start += piece.length + SPOILER_MARK.length;
    return part;
  });
  return parts.filter((part) => part.text);
}

/** For places that cannot reveal on request: structured data, previews, notifications, e-mail. */
export function withoutSpoilers(text: string): string {
  return splitSpoilers(text)
    .map((part) => (part.isSpoiler ? "[spoiler]" : part.text))
    .join("");
}

/** Some warn of a spoiler in words instead of marking it. */
export const SPOILER_WARNING = /(?<!sem )spoilers?/i;

/** For what is shown to people who did not ask for it, such as a link in a chat. It also ends at a warning. */
export function previewText(text: string): string {
  const warning = SPOILER_WARNING.exec(text);
  return withoutSpoilers(warning ? `${text.slice(0, warning.index)}${warning[0]}…` : text);
}

/** False for a text that would show as blank, such as marks with nothing between them. */
export function hasContent(text: string): boolean {
  return text.replaceAll(SPOILER_MARK, "").trim() !== "";
}
