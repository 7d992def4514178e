import { fold } from "~/common/text";
import type { Order } from "~/contracts/library/limits";
import type { SeriesPlace } from "~/server/catalogue/books/series/series-place";
import { whileUnchanged } from "~/server/platform/cache";
import type { Site } from "~/server/platform/site";
import { lastFinishedOn } from "../read";
import { mapLibrary, type Slice } from "./slices";

/** Entries are sorted by `text`, then by `number`. */
type Key = { id: number; text?: string; number: number };

const LAST = "\uffff";

const KEYS: Record<Order, (slice: Slice) => Promise<Key[]>> = {
  added: (slice) => dated(slice).execute(),
  finished: async (slice) =>
    (await dated(slice).select(lastFinishedOn.as("day")).execute()).map((row) => ({ ...row, text: row.day ?? "" })),
  rating: async (slice) =>
    (await dated(slice).select("library_items.rating").execute()).map((row) => ({
      ...row,
      text: row.rating?.toFixed(2),
    })),
  title: async (slice) => (await named(slice)).map(({ id, title }) => ({ id, text: sortable(title), number: 0 })),
  author: async (slice) =>
    (await named(slice)).map(({ id, title, authors }) => {
      return { id, text: `${sortable(JSON.parse(authors)[0] ?? "") || LAST}\n${sortable(title)}`, number: 0 };
    }),
  series: async (slice) =>
    (await named(slice)).map(({ id, title, series }) => {
      const [place]: SeriesPlace[] = JSON.parse(series);
      const text = place ? `${sortable(place.name)}\n${place.id}` : LAST + sortable(title);
      return { id, text, number: place?.position ?? Number.MAX_SAFE_INTEGER };
    }),
};

const DESCENDING: Order[] = ["added", "finished", "rating"];

export function idsInOrder(site: Site, userId: number, order: Order): Promise<number[]> {
  return whileUnchanged(site, `library of ${userId} by ${order}`, async () => {
    const ids = (await mapLibrary(site.db, userId, KEYS[order])).sort(compare).map(({ id }) => id);
    return DESCENDING.includes(order) ? ids.reverse() : ids;
  });
}

function compare(one: Key, other: Key): number {
  const [text, otherText] = [one.text ?? "", other.text ?? ""];
  if (text !== otherText) return text < otherText ? -1 : 1;
  return one.number - other.number || one.id - other.id;
}

function dated(slice: Slice) {
  return slice.select("library_items.created_at as number");
}

function named(slice: Slice) {
  return slice
    .leftJoin("editions", "editions.id", "library_items.edition_id")
    .select(({ fn }) => [fn.coalesce("editions.title", "books.title").as("title"), "books.authors", "books.series"])
    .execute();
}

/** Padding puts "vol. 2" before "vol. 10". */
function sortable(text: string): string {
  return fold(text).replace(/\d+/g, (digits) => digits.padStart(8, "0"));
}
