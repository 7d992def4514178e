import { keepPreviousData, useQuery } from "@tanstack/react-query";
import { useEffect, useState } from "react";
import { Link } from "react-router";
import type { BookCard } from "~/contracts/books/shapes";
import { isSearchable } from "~/contracts/search/limits";
import { BookCover } from "~/web/ui/book-cover";
import { searchQuery, TYPING_PAUSE_MS } from "./search-query";

const SUGGESTIONS = 5;

/** The best matches for what is being typed. A failure gives none: the search itself will report it. */
export function useSuggestions(text: string): { books: BookCard[]; areNear: boolean } {
  const [q, setQ] = useState(text);
  useEffect(() => {
    const timer = setTimeout(() => setQ(text), TYPING_PAUSE_MS);
    return () => clearTimeout(timer);
  }, [text]);
  const { data } = useQuery({
    ...searchQuery({ q, page: 1, limit: SUGGESTIONS }),
    enabled: isSearchable(q),
    placeholderData: keepPreviousData,
  });
  if (!data || !isSearchable(text) || !isSearchable(q)) return { books: [], areNear: false };
  const matching = data.total - data.nearTotal;
  return { books: matching > 0 ? data.items.slice(0, matching) : data.items, areNear: matching === 0 };
}

export function Suggestions(props: {
  id: string;
  books: BookCard[];
  areNear: boolean;
  active: number;
  onChoose: () => void;
}) {
  const { id, books, areNear, active, onChoose } = props;
  return (
    <div hidden={books.length === 0} className="mt-1 border-line border-t">
      <p className="eyebrow px-3 pt-3 pb-2">{areNear ? "Resultados aproximados" : "Livros"}</p>
      <div id={id} role="listbox" aria-label="Livros sugeridos">
        {books.map((book, at) => (
          <Link
            key={book.id}
            id={`${id}-${at}`}
            to={`/livro/${book.id}`}
            role="option"
            tabIndex={-1}
            aria-selected={at === active}
            onClick={onChoose}
            className="flex items-center gap-3 rounded-xl px-3 py-1.5 hover:bg-ink/5 aria-selected:bg-accent-soft"
          >
            <BookCover book={book} isEager className="w-9 shrink-0" />
            <span className="min-w-0">
              <span className="block truncate font-semibold font-serif">{book.title}</span>
              <span className="block truncate text-muted text-sm">{book.authors[0] ?? "Autor desconhecido"}</span>
            </span>
          </Link>
        ))}
      </div>
    </div>
  );
}
