import { excerpt } from "~/common/text";

/** A book's title inside a sentence. */
export function quoted({ title }: { title: string }): string {
  return `“${excerpt(title, 80)}”`;
}

export function withReason(sentence: string, reason?: string): string {
  return reason ? `${sentence} Motivo: ${reason}` : sentence;
}
