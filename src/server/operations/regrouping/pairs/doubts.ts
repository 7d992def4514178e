// Each doubt is the reason to show a curator, or false.
import { distance } from "fastest-levenshtein";
import { authorKey, hasInitials, initialsKey, isSamePerson, surnameKey } from "~/server/catalogue/books/authors/person";
import { numberOf, type SeriesPlace, seriesKey } from "~/server/catalogue/books/series/series-place";
import { isAdaptation, titleKey } from "~/server/catalogue/books/title-key";
import { areAlikeTitles } from "~/server/operations/curation/queue/likeness";

/** In a shorter name, one letter makes another person. */
const SHORTEST_WITH_SLIP = 12;

type Book = ReturnType<typeof toCompared>;
type Place = Book["series"][number];
type Author = { name: string; born: number | null };

export function toCompared(row: {
  id: number;
  title: string;
  work_key: string;
  original_title: string | null;
  series: string;
}) {
  const title = row.work_key.slice(row.work_key.lastIndexOf("|") + 1);
  const original = (row.original_title && titleKey(row.original_title).name) || title;
  const places: Required<SeriesPlace>[] = JSON.parse(row.series);
  const series = places.map((place) => ({
    id: place.id,
    name: seriesKey(place.name),
    number: numberOf(place),
    original,
    bookId: row.id,
  }));
  return { id: row.id, title, original, series, isOmnibus: row.title.includes("/") };
}

export function doubtAboutBooks(one: Book, other: Book): string | false {
  const agreements = one.series.flatMap(({ id, number }) =>
    other.series
      .filter((place) => place.id === id && ![number, place.number].includes(null))
      .map((place) => place.number === number),
  );
  if (agreements.includes(false) || one.isOmnibus !== other.isOmnibus) return false;
  if (one.title === other.title) return "Mesmo autor e mesmo título";
  if (one.original === other.original) return "Mesmo título original: pode ser uma tradução";
  if (agreements.includes(true)) return "Mesmo número na série: pode ser uma tradução";
  return mayNameTheSame(one.title, other.title) && "Mesmo autor e títulos parecidos";
}

function mayNameTheSame(one: string, other: string): boolean {
  if (!areAlikeTitles(one, other) || isAdaptation(one) !== isAdaptation(other)) return false;
  return !isSequel(one, other) && !isSequel(other, one);
}

/** "Elmer e o monstro" after "Elmer", but not "Elmer e outras histórias". */
const isSequel = (long: string, short: string) =>
  long.startsWith(short) && /^ (?:e|and) (?!outr|other)/.test(long.slice(short.length));

export function doubtAboutSeries(one: Place, other: Place): string | false {
  if (
    one.bookId !== other.bookId &&
    one.original === other.original &&
    one.number !== null &&
    one.number === other.number
  ) {
    return "O mesmo livro tem o mesmo número nas duas";
  }
  const isAlike = areAlikeTitles(one.name, other.name) && isAdaptation(one.name) === isAdaptation(other.name);
  return isAlike && "Mesmo autor e nomes parecidos";
}

export function doubtAboutAuthors(one: Author, other: Author): string | false {
  const [key, otherKey] = [authorKey(one.name), authorKey(other.name)];
  // Two with the very same name were told apart on purpose.
  if (key === otherKey || (one.born ?? other.born) !== (other.born ?? one.born)) return false;
  if (isSamePerson(one.name, other.name)) return "Um nome pode ser a forma curta do outro";
  const isLong = Math.min(key.length, otherKey.length) >= SHORTEST_WITH_SLIP;
  return isLong && distance(key, otherKey) === 1 && "Os nomes diferem por uma letra";
}

/** "J. Silva", which says nothing where many have that initial and surname. */
export const isVague = ({ name }: Author) => hasInitials(name) && initialsKey(name) === null;

/** What survives when a name is abbreviated, loses its first words, or has a slip in the surname. */
export function cluesOf(name: string): string[] {
  const words = authorKey(name).split(" ");
  const [first = "", surname] = [words[0], surnameKey(name)];
  return [...new Set([`${[...first][0]} ${surname}`, words.slice(-2).join(" "), `${first} ${[...surname][0]}`])];
}
