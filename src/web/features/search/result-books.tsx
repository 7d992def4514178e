import type { ComponentType } from "react";
import type { BookCard as Book } from "~/contracts/books/shapes";
import type { SearchResult } from "~/contracts/search/calls";
import { BookCard, EAGER_COVERS } from "~/web/ui/book-card";

export type CardControl = ComponentType<{ book: Book; among: string[] }>;

/** The page's books: the catalogue's matches, then readers' books and near results, each under its own heading. */
export function ResultBooks({
  quoted,
  result,
  Control,
}: {
  quoted: string;
  result: SearchResult;
  Control: CardControl;
}) {
  const { items, total, nearTotal, sharedTotal, page, limit } = result;
  const placeOfLast = (count: number) => Math.max(total - count - (page - 1) * limit, 0);
  const [sharedAt, nearAt] = [placeOfLast(nearTotal + sharedTotal), placeOfLast(nearTotal)];
  const groups = [
    { books: items.slice(0, sharedAt) },
    { books: items.slice(sharedAt, nearAt), title: "Adicionados por leitores", note: "Ainda não foram conferidos." },
    {
      books: items.slice(nearAt),
      title: "Resultados aproximados",
      note:
        nearTotal === total
          ? `Não achamos exatamente ${quoted}. Estes são os mais parecidos.`
          : "Parecidos com o que você buscou.",
    },
  ].filter(({ books }) => books.length > 0);
  const ids = items.map(({ id }) => id);

  return groups.map(({ books, title = "", note }) => (
    <section key={title} className="not-last:mb-12">
      {title && (
        <>
          <h2 className="section-title">{title}</h2>
          <p className="mt-1 mb-5 text-muted wrap-anywhere">{note}</p>
        </>
      )}
      <ul className="book-grid">
        {books.map((book) => (
          <li key={book.id}>
            <BookCard book={book} heading={title ? "h3" : "h2"} isEager={items.indexOf(book) < EAGER_COVERS}>
              <Control book={book} among={ids} />
            </BookCard>
          </li>
        ))}
      </ul>
    </section>
  ));
}
