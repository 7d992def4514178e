import type { UseQueryResult } from "@tanstack/react-query";
import type { ReactNode } from "react";
import type { Suggestion } from "~/contracts/recommendations/calls";
import { BookCard, BookCardSkeletons } from "~/web/ui/book-card";
import { Carousel } from "~/web/ui/carousel";
import { QueryView, Skeleton } from "~/web/ui/states";

interface Props {
  query: UseQueryResult<{ items: Suggestion[] }>;
  children: (books: Suggestion[]) => ReactNode;
}

export function Suggestions({ query, children }: Props) {
  const skeleton = (
    <>
      <Skeleton className="mb-1 h-11 w-48" />
      <BookCardSkeletons count={6} className="shelf overflow-hidden pb-22" />
    </>
  );
  return (
    <QueryView query={query} errorText="Erro ao carregar sugestões." skeleton={skeleton}>
      {({ items }) => children(items)}
    </QueryView>
  );
}

/** A carousel of books with their reasons. With nothing to suggest, it takes no room. */
export function SuggestionShelf({ title, books }: { title: string; books: Suggestion[] }) {
  if (books.length === 0) return null;
  return (
    <Carousel title={title}>
      {books.map((book) => (
        <li key={book.id} className="flex flex-col">
          <BookCard book={book} heading="h3" />
          {book.reason && (
            <p title={book.reason} className="mt-2 line-clamp-3 h-12 shrink-0 text-muted text-xs">
              {book.reason}
            </p>
          )}
        </li>
      ))}
    </Carousel>
  );
}
