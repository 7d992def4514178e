import { excerpt } from "~/common/text";
import type { Covered } from "./layouts/cover";

/** Only what a picture shows of a book, so that a new rating does not draw it again and no title is endless. */
export function faceOf({ id, title, authors, series = [], cover }: Covered): Covered {
  return {
    id,
    title: excerpt(title, 160),
    authors: authors.slice(0, 2).map((name) => excerpt(name, 80)),
    series: series.slice(0, 1),
    cover,
  };
}
