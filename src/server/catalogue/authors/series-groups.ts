import type { SeriesPlace } from "~/server/catalogue/books/series/series-place";

export interface Group {
  /** Null for the books that stand alone. */
  series: { id: string; name: string } | null;
  bookIds: number[];
}

/**
 * Each series in reading order, then the other books. Both keep the order that `books` gives. A book in several series
 * goes with the first, and a lone volume makes no group.
 */
export function groupBySeries(books: { id: number; series: string }[]): Group[] {
  const bySeries = new Map<string, { name: string; volumes: { id: number; position: number }[] }>();
  for (const { id, series } of books) {
    const [place]: SeriesPlace[] = JSON.parse(series);
    if (!place) continue;
    const group = bySeries.get(String(place.id)) ?? { name: place.name, volumes: [] };
    group.volumes.push({ id, position: place.position ?? Number.MAX_SAFE_INTEGER });
    bySeries.set(String(place.id), group);
  }
  const groups = [...bySeries]
    .filter(([, { volumes }]) => volumes.length > 1)
    .map(([id, { name, volumes }]) => ({
      series: { id, name },
      bookIds: volumes.sort((a, b) => a.position - b.position).map((volume) => volume.id),
    }));
  const grouped = new Set(groups.flatMap(({ bookIds }) => bookIds));
  return [...groups, { series: null, bookIds: books.flatMap(({ id }) => (grouped.has(id) ? [] : id)) }];
}

/** The part of each group that is among a page's books. */
export function groupsOnPage(groups: Group[], pageIds: readonly number[]) {
  const onPage = new Set(pageIds);
  return groups
    .map(({ series, bookIds }) => ({
      series,
      total: bookIds.length,
      bookIds: bookIds.filter((id) => onPage.has(id)).map(String),
    }))
    .filter(({ bookIds }) => bookIds.length > 0);
}
