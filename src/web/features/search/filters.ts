import { LENGTHS, MAX_FILTER_LENGTH, YEAR_PATTERN } from "~/contracts/search/limits";

export type Filters = ReturnType<typeof filtersIn>;

export const NO_FILTERS = filtersIn(new URLSearchParams());

/** From the address or from the form. Whatever is unreadable filters nothing. */
export function filtersIn(fields: URLSearchParams | FormData) {
  const text = (name: string) => fields.get(name)?.toString().trim().slice(0, MAX_FILTER_LENGTH) || undefined;
  const year = (name: string) => text(name)?.match(YEAR_PATTERN)?.[0];
  return {
    category: text("category"),
    publisher: text("publisher"),
    length: LENGTHS.find((length) => length === text("length")),
    yearFrom: year("yearFrom"),
    yearTo: year("yearTo"),
    language: text("language"),
  };
}

export const isFiltering = (filters: Filters) => Object.values(filters).some(Boolean);
