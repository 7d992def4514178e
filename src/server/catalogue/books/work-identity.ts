import { fold } from "~/common/text";
import { type Birth, birthOf, isSamePerson, surnameKeys } from "./authors/person";
import { areOtherVolumes, areSameVolume, type SeriesPlace } from "./series/series-place";
import { readSeriesTitle } from "./series/series-title";
import { type TitleKey, titleKey } from "./title-key";

export interface BookClue {
  title: string;
  subtitle?: string | null;
  authors: string[];
  authorBirths?: Birth[];
  /** Besides any that the title names. */
  series?: SeriesPlace[];
  /** ISBN-13s. */
  isbns?: string[];
  /** With the year, it stands in for the author of a book that has none. */
  publisher?: string | null;
  year?: number | null;
}

export interface Identity extends TitleKey {
  clue: BookClue;
  series: SeriesPlace[];
  /** What `books.work_key` holds. */
  key: string;
  /** The keys to look under, since sources list co-authors in any order. */
  keys: string[];
}

const AUTHORS_TRIED = 3;
/** Keeps an index entry within what PostgreSQL allows. */
const MAX_KEY_LENGTH = 400;

export function identify(clue: BookClue): Identity {
  const written = readSeriesTitle(clue.title);
  const series = [...(clue.series ?? []), ...written.series];
  const { name, explanation } = titleKey(written.title, clue.subtitle);
  const owners = clue.authors.slice(0, AUTHORS_TRIED).flatMap(surnameKeys);
  if (owners.length === 0) owners.push(`|${fold(clue.publisher ?? "")}|${clue.year ?? ""}`);
  const first = series.find(({ position, label }) => position === 1 || label?.startsWith("1-"));
  const names = first
    ? [...new Set([name, unnumbered(name), `${unnumbered(name)} ${fold(first.label ?? "1")}`])]
    : [name];
  const keys = names.flatMap((wording) => owners.map((owner) => `${owner}|${wording}`.slice(0, MAX_KEY_LENGTH)));
  return { name, explanation, series, clue, key: keys[0] ?? "", keys };
}

/** A first volume, or a set that starts with it, is written with its number or without. */
const unnumbered = (name: string) => name.replace(/ 1(?: \d+)?$/, "");

/** Whether two books are editions of one work, going by everything but a shared ISBN. */
export function isSameWork(one: Identity, other: Identity): boolean {
  if (unnumbered(one.name) !== unnumbered(other.name) || areOtherVolumes(one.series, other.series)) return false;
  if (one.name !== other.name && !areSameVolume(one.series, other.series)) return false;
  if (one.explanation && other.explanation && one.explanation !== other.explanation) return false;
  if (one.clue.authors.length > 0) return sharesAuthor(one.clue, other.clue);
  // Many unsigned books are called "Poemas" or "Animais": two ISBNs are then two books.
  return one.key === other.key && !(one.clue.isbns?.length && other.clue.isbns?.length);
}

export function sharesAuthor(one: BookClue, other: BookClue): boolean {
  return one.authors.some((author) =>
    other.authors.some((name) => {
      const [born, otherBorn] = [birthOf(one.authorBirths, author), birthOf(other.authorBirths, name)];
      return isSamePerson(author, name) && (born ?? otherBorn) === (otherBorn ?? born);
    }),
  );
}
