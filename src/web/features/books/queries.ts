import { keepPreviousData, queryOptions } from "@tanstack/react-query";
import type { bookCalls } from "~/contracts/books/calls";
import { CATEGORY_PAGE_MAX, CATEGORY_PAGE_SIZE, CATEGORY_SORTS } from "~/contracts/books/limits";
import type { BookCard } from "~/contracts/books/shapes";
import { numberIn } from "~/web/core/address";
import { apiFor } from "~/web/core/api";

export const api = apiFor<typeof bookCalls>();

export const homeQuery = queryOptions({
  queryKey: ["home"],
  queryFn: ({ signal }) => api("GET /books/home", { signal }),
});

export const bookQuery = (id: string) =>
  queryOptions({
    queryKey: ["book", id],
    queryFn: ({ signal }) => api("GET /books/:id", { params: { id }, signal }),
  });

export function categoryQuery(category: string, search: URLSearchParams) {
  const query = {
    category,
    page: numberIn(search, "page", 1),
    limit: numberIn(search, "limit", CATEGORY_PAGE_SIZE, CATEGORY_PAGE_MAX),
    sort: CATEGORY_SORTS.find((sort) => sort === search.get("sort")),
  };
  return queryOptions({
    queryKey: ["category", query],
    queryFn: ({ signal }) => api("GET /books/category", { query, signal }),
    placeholderData: keepPreviousData,
  });
}

export const categoryPath = (name: string) => `/categoria/${encodeURIComponent(name)}`;

/** The first book of each of the home's shelves, then the second of each, and so on. */
export function leadingBooks(shelves: Record<string, BookCard[]>, count: number): BookCard[] {
  const ranks = Array.from({ length: count }, (_, rank) =>
    Object.values(shelves).flatMap((books) => books[rank] ?? []),
  );
  return [...new Map(ranks.flat().map((book) => [book.id, book])).values()].slice(0, count);
}
