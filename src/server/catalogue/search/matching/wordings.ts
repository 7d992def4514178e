import { isSearchable } from "~/contracts/search/limits";
import type { SqliteFile } from "~/server/platform/db/sqlite-file";
import { firstPositions } from "../index/entries";
import { knownAmong } from "../index/vocabulary";
import { ARTICLES, SMALL_WORDS, type Word, wordsOf } from "../language/words";
import { takeLiterally, understand } from "./matches";

/** What is searched for, and how it differs from what was typed. */
interface Wording {
  text: string;
  change: "shortened" | "respaced" | "trimmed";
}

/** A title pasted from elsewhere often brings more than the catalogue has, as in "Duna (edição de luxo)". */
const NOTE_OR_SUBTITLE = /:\s|\s[([]|\s[-–—=]\s/;

/** What people say about a book, around its name. */
const FILLERS = new Set(
  `livro livros obra obras romance serie saga trilogia colecao box volume vol tomo parte edicao autor autora escritor
  escritora pdf epub ebook audiolivro resumo resenha book books series by`.split(/\s+/),
);

const MAX_WORDS_TO_RESPACE = 20;
const MAX_RESPACINGS = 3;

/** The first wording that finds a listed book, or else the query as typed. */
export function bestWording(file: SqliteFile, text: string) {
  const typed = wordsOf(text);
  const title = titleAmongFillers(file, typed);
  if (title) return title;
  const asTyped = understand(file, typed);
  if (!asTyped) return undefined;
  for (const wording of asTyped.popular.length > 0 ? [] : rewordings(file, text, asTyped.typed)) {
    const understood = isSearchable(wording.text) ? understand(file, wordsOf(wording.text)) : undefined;
    if (understood?.popular.length) return { text: wording.text, change: wording.change, understood, asTyped };
  }
  return { text, change: undefined, understood: asTyped, asTyped };
}

/** "Livro Dom Casmurro" is common, and needs no search for typos. */
function titleAmongFillers(file: SqliteFile, typed: Word[]) {
  const wording = withoutFillers(typed);
  const understood = wording && takeLiterally(file, wordsOf(wording.text));
  if (!understood || firstPositions(file, understood.meaning.titles, 1).length === 0) return undefined;
  const asTyped = takeLiterally(file, typed);
  return asTyped?.popular.length === 0 ? { understood, asTyped, ...wording } : undefined;
}

function withoutFillers(typed: Word[]): Wording | undefined {
  if (!typed.some(({ text }) => FILLERS.has(text))) return undefined;
  const words = typed.map((word) => (word.alias === "1" ? "1" : word.text));
  // After an article it is likely part of a title: "O Livro dos Espíritos".
  const kept = words.filter((word, at) => !FILLERS.has(word) || ARTICLES.has(words[at - 1] ?? ""));
  const start = kept.findIndex((word) => !SMALL_WORDS.has(word) || ARTICLES.has(word));
  return kept.length < words.length && start >= 0
    ? { text: kept.slice(start).join(" "), change: "trimmed" }
    : undefined;
}

function* rewordings(file: SqliteFile, text: string, typed: Word[]): Generator<Wording> {
  const trimmed = withoutFillers(typed);
  if (trimmed) yield trimmed;

  const words = typed.map((word) => word.text);
  const respaced = words.length > MAX_WORDS_TO_RESPACE ? [] : respacings(file, words);
  for (const pieces of respaced.slice(0, MAX_RESPACINGS)) yield { text: pieces.join(" "), change: "respaced" };

  const mainTitle = text.split(NOTE_OR_SUBTITLE, 1)[0]?.trim() ?? "";
  if (mainTitle !== text) yield { text: mainTitle, change: "shortened" };
}

/** The query with two neighbours joined into a word of the catalogue, or with an unknown word cut into two. */
function respacings(file: SqliteFile, words: string[]): string[][] {
  const joined = words.slice(1).map((word, at) => words[at] + word);
  const known = knownAmong(file, [...words, ...joined]);
  const joins = joined.flatMap((word, at) => (known.has(word) ? [words.toSpliced(at, 2, word)] : []));
  const cuts = words.flatMap((word, at) =>
    known.has(word) ? [] : halvesOf(file, word).map((halves) => words.toSpliced(at, 1, ...halves)),
  );
  return [...cuts, ...joins];
}

function halvesOf(file: SqliteFile, word: string): string[][] {
  const isWordLike = (half: string) => half.length > 1 || SMALL_WORDS.has(half) || /^\d+$/.test(half);
  const cuts = Array.from(word.slice(0, 20), (_, at) => [word.slice(0, at), word.slice(at)]);
  const known = knownAmong(file, cuts.flat());
  return cuts.filter((halves) => halves.every((half) => isWordLike(half) && known.has(half)));
}
