import { fold } from "~/common/text";
import { isSamePerson, nameWords } from "./person";
import { type TitleKey, titleKey } from "./title-key";

export interface BookClue {
  title: string;
  subtitle?: string | null;
  authors: string[];
  /** ISBN-13s. */
  isbns?: string[];
  /** With the year, it stands in for the author of a book that has none. */
  publisher?: string | null;
  year?: number | null;
}

export interface Identity extends TitleKey {
  clue: BookClue;
  /** What `books.work_key` holds. */
  key: string;
  /** The keys to look under, since sources list co-authors in any order. */
  keys: string[];
}

const AUTHORS_TRIED = 3;
/** Keeps an index entry within what PostgreSQL allows. */
const MAX_KEY_LENGTH = 400;

export function identify(clue: BookClue): Identity {
  const title = titleKey(clue.title, clue.subtitle);
  const owners = clue.authors.slice(0, AUTHORS_TRIED).map((author) => nameWords(author).at(-1) ?? author);
  if (owners.length === 0) owners.push(`|${fold(clue.publisher ?? "")}|${clue.year ?? ""}`);
  const keys = owners.map((owner) => `${owner}|${title.name}`.slice(0, MAX_KEY_LENGTH));
  return { ...title, clue, key: keys[0] ?? "", keys };
}

/** Whether two books are editions of one work, going by everything but a shared ISBN. */
export function isSameWork(one: Identity, other: Identity): boolean {
  if (one.name !== other.name) return false;
  if (one.explanation && other.explanation && one.explanation !== other.explanation) return false;
  if (one.clue.authors.length > 0) return sharesAuthor(one.clue, other.clue);
  // Many unsigned books are called "Poemas" or "Animais": two ISBNs are then two books.
  return one.key === other.key && !(one.clue.isbns?.length && other.clue.isbns?.length);
}

export function sharesAuthor(one: BookClue, other: BookClue): boolean {
  return one.authors.some((author) => other.authors.some((name) => isSamePerson(author, name)));
}
