import { tidy } from "~/common/text";
import { conflict } from "./errors";

/** Refuses to replace a text that the editor has not seen. Call it with the row locked. */
export function refuseUnseenText(stored: string | null, { seen, next }: { seen?: string; next?: string | null }): void {
  if (seen === undefined || next === undefined || next === stored || tidy(seen) === tidy(stored ?? "")) return;
  throw conflict("Este texto foi alterado em outro lugar. Compare as duas versões e salve de novo.");
}
