import type { Book } from "~/contracts/books/shapes";

/** The link back that Open Library asks of those who show its covers. */
export function CoverCredit({ book }: { book: Book }) {
  const shown = book.coverCredits.find(({ cover }) => cover === book.cover);
  const credit = shown ?? book.coverCredits[0];
  if (!credit) return null;
  return (
    <p className="mt-3 text-center text-muted text-sm">
      {shown ? "Capa: " : "Capas de outras edições: "}
      <a href={credit.url} target="_blank" rel="noreferrer" className="underline">
        Open Library
      </a>
    </p>
  );
}
