import { tidy } from "~/common/text";
import type { BookFields } from "~/server/catalogue/books/stored-books";
import { Refusal } from "~/server/platform/errors";
import { differences, textOf } from "./field-changes";

/** Refuses to replace what someone else saved after the editor read the book, and gives both texts of each field. */
export function refuseUnseenEdits(
  book: BookFields,
  edit: Partial<BookFields>,
  seen: Record<string, string> = {},
): void {
  const errors = differences(book, edit).flatMap((field) => {
    const saved = textOf(book, field);
    const known = field === "categories" ? seen[field]?.split("; ").sort().join("; ") : seen[field];
    if (known === undefined || tidy(known) === tidy(saved)) return [];
    return { field, message: "Outra pessoa alterou este campo.", saved, yours: textOf(edit, field) };
  });
  if (errors.length === 0) return;
  throw new Refusal(409, "Este livro foi alterado enquanto você editava. Compare as versões e salve de novo.", {
    errors,
  });
}
