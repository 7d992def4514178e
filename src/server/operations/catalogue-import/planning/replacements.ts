import { excerpt } from "~/common/text";
import { FIELD_LABELS } from "~/contracts/catalogue-import/limits";
import { numberOf } from "~/server/catalogue/books/series/series-place";
import type { StoredBook } from "~/server/catalogue/books/stored-books";
import { EDITION_DETAILS } from "./absorb-editions";

const OF_BOOK = ["title", "subtitle", "authors", "originalTitle", "description", "year", "pages", "publisher"] as const;

type Value = string | number | string[] | null;

/** A sentence for each value that a book or one of its editions had, and has no more. */
export function describeReplacements(before: StoredBook, after: StoredBook): string[] {
  const show = (value: Value) => excerpt([value].flat().join(", "), 60);
  const describe = (field: string, was: Value, is: Value) =>
    show(was) && show(is) && String(was) !== String(is)
      ? `Em "${show(after.title)}", ${FIELD_LABELS[field]}: de "${show(was)}" para "${show(is)}".`
      : [];

  const ofEditions = after.editions.flatMap((edition) => {
    const old = before.editions.find(({ id, isbn13 }) =>
      isbn13 ? isbn13 === edition.isbn13 : id && id === edition.id,
    );
    return old ? EDITION_DETAILS.flatMap((field) => describe(field, old[field], edition[field])) : [];
  });
  const lostPlaces = placesOf(before).filter((place) => !placesOf(after).includes(place));
  const ofBook = OF_BOOK.flatMap((field) => describe(field, before[field], after[field]));
  return [...new Set([ofBook, describe("series", lostPlaces, placesOf(after)), ofEditions].flat())];
}

function placesOf({ series }: StoredBook): string[] {
  return series.flatMap((place) => (numberOf(place) === null ? [] : `${place.name} #${numberOf(place)}`));
}
