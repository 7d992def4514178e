import { LRUCache } from "lru-cache";
import { fold } from "~/common/text";
import { joinWrappedLines, readText } from "~/server/operations/files/cells";
import { STANDARD_CATEGORIES } from "./standard-categories";

const MAX_FROM_SUBJECTS = 4;
const MAX_PIECES = 50;
/** A column that is really free text must not fill the site with categories. */
const MAX_OWN_CATEGORIES = 200;

const RULES = STANDARD_CATEGORIES.map(([name, words]) => ({
  name,
  pattern: new RegExp(`\\b(?:${words.replaceAll("*", "\\w*")})\\b`),
}));
/** Equal for "Biografia" and "Biografias", or "Auto-ajuda" and "Autoajuda". */
const looseKey = (key: string) => key.replace(/s\b| /g, "");
const STANDARD = new Map(RULES.map(({ name }) => [looseKey(fold(name)), name]));
const SAYS_NOTHING = /^(?:geral|general|outros?|outras?|others?|diversos|varios|livros?|books?|sem categoria|sim|nao)$/;
/** Letters and endings that Portuguese does not have. */
const FOREIGN = /[kwy]|[pst]h|([^rs\d])\1|(?:[bcdfghjpqtv]|[^aeioun ]s|ion|ure|ence|ical|vel|oir|ories|ies)\b/;

/** Gives the function that turns one import's category and subject cells into category names. */
export function categoryFolder(): (categories: string[], subjects: string[]) => string[] {
  const own = new Map<string, string>();

  function keepOrFold(piece: string): string | undefined {
    const key = fold(piece);
    const standard = STANDARD.get(looseKey(key));
    if (standard || SAYS_NOTHING.test(key)) return standard;
    const isName = /^\p{L}[\p{L}\d &'’+-]{1,39}$/u.test(piece) && key.split(" ").length <= 5;
    const isTidy = isName && (!FOREIGN.test(key) || (!key.includes(" ") && !foldSubject(piece)));
    if (isTidy && !own.has(key) && own.size < MAX_OWN_CATEGORIES) own.set(key, capitalized(piece));
    return own.get(key) ?? foldSubject(piece);
  }

  const kept = remembering(keepOrFold);
  const folded = remembering(foldSubject);
  return (categories, subjects) => {
    const chosen = pieces(categories.map(withoutSentences), /[;|,/\n>]| -+ /).flatMap(kept);
    const implied = [...new Set(pieces(subjects, /[;|,/\n]/).flatMap(folded))].slice(0, MAX_FROM_SUBJECTS);
    return [...new Set([...chosen, ...implied])];
  };
}

/** A blurb that spilled into the column would give a category for each of its clauses. */
function withoutSentences(cell: string): string {
  const rest = cell.replace(/^.*(?:[?!…]|\.{3}|\p{Ll}{3}\.(?=\p{Lu}))/su, "");
  const isProse = (part: string) =>
    part.includes(",") && part.split(/[,/\n>]/).some((clause) => clause.trim().split(" ").length > 6);
  return rest
    .split(/[;|]/)
    .filter((part) => !isProse(part))
    .join(";");
}

function foldSubject(subject: string): string | undefined {
  const key = fold(subject);
  return STANDARD.get(looseKey(key)) ?? RULES.find(({ pattern }) => pattern.test(key))?.name;
}

function pieces(cells: string[], separator: RegExp): string[] {
  return cells.flatMap((cell) => joinWrappedLines(cell).split(separator, MAX_PIECES)).slice(0, MAX_PIECES);
}

/** The same few subjects come back on every row. */
function remembering(convert: (piece: string) => string | undefined): (piece: string) => string[] {
  const names = new LRUCache<string, string[]>({
    max: 5000,
    memoMethod: (start) => [convert(readText(start).replace(/\.$/, "")) ?? []].flat(),
  });
  return (piece) => names.memo(piece.slice(0, 200));
}

function capitalized(name: string): string {
  const isShouted = name.length > 4 && name === name.toUpperCase();
  return name.charAt(0).toUpperCase() + (isShouted ? name.toLowerCase() : name).slice(1);
}
