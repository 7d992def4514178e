import { decodeHTMLStrict } from "entities";
import { fold } from "~/common/text";
import type { Birth } from "~/server/catalogue/books/authors/person";
import { readText } from "./cells";
import { splitJoinedNames } from "./joined-names";

const MAX_CELL_LENGTH = 2000;

const NOBODY =
  /^(?:a ?a ?v ?v|v ?v ?a ?a|(?:autores )?(?:varios|diversos)(?: autores)?|various(?: authors)?|anonimos?|anonymous|(?:autor )?desconhecido|sem autor|outros|others|et al|)$/;
/** People who worked on an edition rather than on the book. */
const EDITION_ROLE =
  /^(?:trad|transl|transc|il|ilustr|illustr|rev|pref|posf|introd|anot|notas?|prod|fotogr?|narr|mus|voz|coment|apres|colab|orient|foreword|afterword|introduction|photographer)(?:utora?|ucao|ator|adora?|acao|acoes|isao|isora?|acio)?\b/;
/** What a catalogue adds after a name: a role, a pseudonym mark, or dates. */
const NOTE =
  /^(?:(?:adapt|orgs?|coords?|dir|eds?|sel|comp|compil|pseud|heteron|heteronimo|arg|co ?aut|aut|rec|reconto|recolha|textos?|editor|author|active|fl|ca)(?:acao|ado|anizadora?|anizacao|enacao|ora?)?\b|\d)/;
/** What a title page puts before a name: "tradução de", "adapt.", "pelo espírito". */
const EDITION_CREDIT =
  /^(?:(?:tradu(?:ção|zido)|ilustra(?:ção|ções|do)|prefácio|introdução|revisão|edição|translated|illustrated)(?: de| por| by|:)|(?:trad|il|ilustr|pref)\.) /i;
const AUTHOR_CREDIT =
  /^(?:(?:textos?|escrito|roteiro|adapta(?:ção|do)|organiza(?:ção|do)|edited)(?: de| por| by|:)|(?:adapt|org)\.|por|by|(?:ditado )?pelo espírito) /i;
const GENERATION = /^(?:jr|sr|junior|filho|neto|ii|iii|iv)$/;
const DEGREE = /(?:, ?| )(?:Ph\.? ?D|MBA|M\.?Sc|Psy\.?D|Ed\.D)\b\.?|(?<=\p{L} \p{L}{2,30}),? M\.?D\b\.?(?=$|[,;/])/gu;
const NOBILITY =
  /^(?:vis)?conde|^(?:barao|baron|comte|marques de|duque de|sir$|saint$|santo$|padre$|dom$|frei$|king|rei de)/;
const PARTICLE = /^(?:d[aeiou]s?|del|della|van|von|der|le|la|e|y|st)$/i;
const INITIALS = /^\p{Lu}(?:\.|$)/u;
/** Second words of compound surnames, which a comma after two words would otherwise read as a whole name. */
const COMPOUND_SURNAME =
  /^(?:\S+ (?:filho|neto|junior|sobrinho)|castel+o branco|garcia (?:marquez|lorca)|vargas llosa|lobo antunes|ruiz zafon|guimaraes rosa|conan doyle|(?:machado|eca) de \w+)$/;

/** The people in a cell, each in natural order: "ASSIS, Machado de; Rosa, J. G., org." or "Neil Gaiman, Terry Pratchett". */
export function readAuthors(cell: string): string[] {
  const text = readText(
    decodeHTMLStrict(withoutListSyntax(cell.slice(0, MAX_CELL_LENGTH))).replace(/(?<! d[aeo]s?)\n/g, ";"),
  )
    .replace(DEGREE, "")
    .replace(/ ?\((?:filho|fils)\)|, (?:filho|fils)\b/gi, ", Filho")
    .replace(/, (?:pai|père)(?=$|[,;])|(?<= d[aeo]s?)\.(?=$|[,;])/g, "")
    .replace(/(?:\.{3}|…)? ?\[? ?\bet\.? al+\b\.? ?\]?/gi, "")
    .replace(/ ?[([]([^()[\]]*)[)\]]/g, (_, note: string) =>
      !note.includes(" ") && EDITION_ROLE.test(fold(note)) ? `, ${note.toLowerCase()}.` : "",
    )
    .replace(/[()[\]]/g, "")
    .replace(/^([^ ,]+, [^ ,]+\.) (?=[^ ,]+, )/, "$1;")
    .replace(/^([^\s,;]+) ?; ?(?=(?:\p{Lu}\. ?)+$)/u, "$1, ")
    .replace(/ [-–] (?=\d{4})/g, ", ")
    .replace(/, (?=(\p{Ll}[^,;.]{1,40}))/gu, (comma, next: string) => (withoutCredit(next) === next ? comma : ";"));
  const people = text
    .split(/[;|]| [/:] |\/ ?(?=\p{L}(?:\p{L}|[.' ] ?\p{L}))/u)
    .flatMap((part) => readCredited(part.trim()));
  const writers = people.filter((person) => !person.isOfEdition);
  const names = (writers.length > 0 ? writers : people).map(({ name }) => polish(name));
  return [...new Map(names.map((name) => [fold(name), name]))].flatMap(([key, name]) => (NOBODY.test(key) ? [] : name));
}

/**
 * The reader for a whole column. "Plato, Joe Sachs" on its own passes for "Surname, Given names", but not where
 * the other cells' commas plainly list people.
 */
export function authorReaderFor(sampleCells: readonly string[]): (cell: string) => string[] {
  const withCommas = sampleCells.filter((cell) => cell.includes(",") && !cell.includes(";"));
  const lists = withCommas.filter((cell) => readAuthors(cell).length >= cell.split(",").length).length;
  if (lists < 10 || lists < withCommas.length * 0.9) return readAuthors;
  return (cell) => readAuthors(cell.replace(/,(?! ?(?:Jr|Sr|Ph\.? ?D|M\.? ?D|I{2,3})\b)/g, ";"));
}

/** The years of birth in a cell, as libraries write them to tell namesakes apart: "Silva, João, 1839-1901". */
export function readBirths(cell: string): Birth[] {
  return cell
    .slice(0, MAX_CELL_LENGTH)
    .split(/[;|\n]/)
    .flatMap((part) => {
      const year = /[,(] ?(\d{4})\?? ?[-–]/.exec(part)?.[1];
      const [name, another] = year ? readAuthors(part) : [];
      return name && !another ? { name, year: Number(year) } : [];
    });
}

/** Scraped data sets keep a list as their program printed it: `['Ana Prado', 'Rui Lima']`. */
function withoutListSyntax(cell: string): string {
  return /^\[ ?["'](.+)["'] ?\]$/.exec(cell)?.[1]?.replace(/["'], ?["']/g, ";") ?? cell;
}

const withoutCredit = (text: string) => text.replace(EDITION_CREDIT, "").replace(AUTHOR_CREDIT, "");

function readCredited(text: string) {
  const people = splitJoinedNames(withoutCredit(text), (name) => NOBODY.test(fold(name))).flatMap(readPeople);
  return EDITION_CREDIT.test(text) ? people.map(({ name }) => ({ name, isOfEdition: true })) : people;
}

function readPeople(text: string): { name: string; isOfEdition: boolean }[] {
  const people: { name: string; isOfEdition: boolean }[] = [];
  let pieces: string[] = [];
  let generation = "";
  const close = (isOfEdition: boolean) => {
    // In "Ana Prado, Rui Lima, trad." the role is the last person's.
    const names = arrange(pieces);
    const credited = names.every(isFullName) ? names.slice(-1) : names;
    for (const name of names)
      people.push({ name: name + generation, isOfEdition: isOfEdition && credited.includes(name) });
    pieces = [];
    generation = "";
  };
  for (const piece of text.split(",").map(readPiece).filter(Boolean)) {
    const note = pieces.length + people.length > 0 ? noteIn(piece, pieces) : undefined;
    if (note) close(note === "edition");
    else if (pieces.length === 0 || !GENERATION.test(fold(piece))) pieces.push(piece);
    else if (pieces.length === 2 && !isFullName(pieces[0] ?? "")) generation = ` ${piece}`;
    else pieces[pieces.length - 1] += ` ${piece}`;
  }
  close(false);
  return people;
}

/** After a surname, "N.R." is someone's initials and no placeholder. */
const readPiece = (piece: string, at: number) =>
  at > 0 && /^ ?(?:\p{Lu}\. ?)+$/u.test(piece) ? piece.trim() : readText(piece);

/** Whether a piece is a remark on the name before it, and if so whether it makes that person one of the edition's. */
function noteIn(piece: string, [surname, given]: string[]): "edition" | "other" | undefined {
  const key = fold(piece);
  const isLowerCase = /^\p{Ll}/u.test(piece);
  const mayBeRole = !/^\p{Lu}/u.test(piece) || /^\S{3,}\.$|(?:or|ora|ão)$/.test(piece);
  if (mayBeRole && EDITION_ROLE.test(key)) return "edition";
  if ((mayBeRole && NOTE.test(key)) || (given && NOBILITY.test(key))) return "other";
  // Roles are too many to list. After a whole inverted name, or abbreviated, lower case can be nothing else.
  const isAfterName = !surname || (given !== undefined && isInverted(surname, given));
  return isLowerCase && (isAfterName || piece.endsWith(".")) ? "edition" : undefined;
}

/** Commas either list whole names or put each surname before its given names. */
function arrange(pieces: string[]): string[] {
  const [first = "", second = ""] = pieces;
  if (pieces.length < 2) return pieces;
  if (pieces.length === 3 && !isFullName(first) && INITIALS.test(second) && !isFullName(second)) {
    return [`${pieces[2]} ${second} ${first}`];
  }
  if (pieces.length % 2 === 1) return pieces;
  const pairs = pieces.flatMap((surname, at) => (at % 2 === 0 ? [[surname, pieces[at + 1] ?? ""] as const] : []));
  return pairs.every(([surname, given]) => isInverted(surname, given)) ? pairs.map(invert) : pieces;
}

function isInverted(surname: string, given: string): boolean {
  if ((INITIALS.test(surname) && surname.includes(" ")) || /[^\p{Script=Latin}\P{L}]/u.test(given)) return false;
  if (!isFullName(surname) || !isFullName(given)) return true;
  const last = given.split(" ").at(-1) ?? "";
  const isStressed = isUpperCase(surname) && !isUpperCase(given);
  return (
    isStressed ||
    PARTICLE.test(last) ||
    /^\p{Lu}\.$/u.test(last) ||
    (COMPOUND_SURNAME.test(fold(surname)) && !given.split(" ").some((word) => PARTICLE.test(word)))
  );
}

function invert([surname, given]: readonly [string, string]): string {
  const name = polish(given);
  // Library headings may repeat the surname: "Byron, George Gordon Byron".
  if (!name.endsWith(".") && ` ${fold(name)} `.includes(` ${fold(surname)} `)) return name;
  return `${name}${/['’]$/.test(name) ? "" : " "}${polish(surname)}`;
}

function isFullName(text: string): boolean {
  const words = text.split(" ").filter((word) => !PARTICLE.test(word) && !GENERATION.test(fold(word)));
  return words.length > 1 && !words.every((word) => INITIALS.test(word));
}

const isUpperCase = (text: string) => /\p{Lu}{3}/u.test(text) && !/\p{Ll}/u.test(text);

/** Drops a stray full stop, and writes a name typed in capitals as names are written. */
function polish(name: string): string {
  const bare = name.replace(/(?<=\p{L}{4})\.$/u, "");
  if (!isUpperCase(bare)) return bare;
  return bare.replace(/\p{L}{2,}|(?<= )E(?= )/gu, (word, at: number) =>
    at > 0 && PARTICLE.test(word) ? word.toLowerCase() : word.charAt(0) + word.slice(1).toLowerCase(),
  );
}
