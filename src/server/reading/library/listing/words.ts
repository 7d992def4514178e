import { sql } from "kysely";
import { fold } from "~/common/text";
import { isEditionVisibleTo } from "~/server/catalogue/books/editions/read-editions";
import { numberOf, type SeriesPlace } from "~/server/catalogue/books/series/series-place";
import { whileUnchanged } from "~/server/platform/cache";
import type { Site } from "~/server/platform/site";
import { mapLibrary } from "./slices";

/** The entries that have every word in their authors, series, tags or the title of any edition. */
export async function idsWithWords(
  site: Site,
  userId: number,
  words: string[],
  withTags: boolean,
): Promise<Set<number>> {
  const texts = await whileUnchanged(site, `library words of ${userId} ${withTags}`, () =>
    loadTexts(site, userId, withTags),
  );
  return new Set(texts.filter(({ text }) => words.every((word) => text.includes(word))).map(({ id }) => id));
}

function loadTexts({ db }: Site, userId: number, withTags: boolean) {
  const otherTitles = sql<string | null>`(select string_agg(editions.title, ' ') from editions
    where editions.book_id = books.id and editions.title <> books.title and ${isEditionVisibleTo(userId)})`;
  return mapLibrary(db, userId, async (slice) => {
    const rows = await slice
      .select(["books.title", "books.subtitle", "books.original_title", otherTitles.as("other_titles")])
      .select(["books.authors", "books.series", "library_items.tags"])
      .execute();
    return rows.map(({ id, series, tags, ...texts }) => {
      const places = JSON.parse(series).map((place: SeriesPlace) => [place.name, numberOf(place)]);
      // Splitting and joining leaves one flat string, where folding leaves a chain of pieces many times its size.
      return {
        id,
        text: fold([...Object.values(texts), withTags ? tags : "", ...places].join(" "))
          .split(" ")
          .join(" "),
      };
    });
  });
}
