/** SQL as lower-case words and signs, with each parenthesis as a nested list and each parameter as `$n`. */
export type Outline = (string | Outline)[];

const TOKEN = /--.*|'[^']*'|(?:"[^"]*"|[\w$]+)(?:\.(?:"[^"]*"|\w+|\*))?|[<>=!]+|\S/g;

export function outlineOf(sql: string): Outline {
  const tokens = (sql.toLowerCase().match(TOKEN) ?? []).filter((token) => !token.startsWith("--")).reverse();
  let parameters = 0;
  function group(): Outline {
    const items: Outline = [];
    for (let token = tokens.pop(); token && token !== ")"; token = tokens.pop()) {
      if (token === "(") items.push(group());
      else items.push(token === "?" ? `$${++parameters}` : token.replaceAll('"', ""));
    }
    return items;
  }
  return group();
}

/** The pieces between the given words, each beginning with the word before it. */
export function splitBefore(outline: Outline, words: RegExp): Outline[] {
  const pieces: Outline[] = [[]];
  for (const item of outline) {
    if (typeof item === "string" && words.test(item)) pieces.push([]);
    pieces.at(-1)?.push(item);
  }
  return pieces;
}

/** The `a = b` and `a in (b, c)` that must hold wherever `condition` does, each as its left side and its right ones. */
export function equalitiesIn(condition: Outline): [string, string[]][] {
  if (condition.some((item) => item === "or" || item === "case" || item === "select")) return [];
  return splitBefore(["and", ...condition], /^and$/).flatMap(([, left, sign, ...rest]): [string, string[]][] => {
    if (Array.isArray(left)) return sign ? [] : equalitiesIn(left);
    const [right, more] = rest[0] === "any" ? rest.slice(1) : rest;
    if (!left || !right || more || (sign !== "=" && sign !== "in")) return [];
    if (typeof right === "string")
      return [
        [left, [right]],
        [right, [left]],
      ];
    if (right[0] === "select") return valuesSelectedBy(right).map((values) => [left, values]);
    return [[left, right.filter((item) => item !== ",").map(String)]];
  });
}

/** For `select a from t where a in (b, c)`, the list that all it gives must come from. */
function valuesSelectedBy([, column, from, , where, ...condition]: Outline): string[][] {
  const equalities = from === "from" && where === "where" ? equalitiesIn(condition) : [];
  return equalities.flatMap(([left, values]) => (left === column && values.every(isParameter) ? [values] : []));
}

export const isParameter = (word: string) => /^\$\d+$/.test(word);

/** The plain columns that a `select` gives, each as written and with its name in the result. */
export function outputsOf(outline: Outline): { source: string; name: string }[] {
  if (outline[0] !== "select" || outline.lastIndexOf("select") > 0) return [];
  const list = [",", ...outline.slice(1, outline.indexOf("from"))];
  return splitBefore(list, /^,$/).flatMap(([, source, ...rest]) => {
    if (typeof source !== "string" || (rest.length > 0 && rest[0] !== "as")) return [];
    return { source, name: columnOf(String(rest[1] ?? source)) };
  });
}

export const columnOf = (word: string) => word.replace(/^.*\./, "");

/** Without the star of `count(*)`, which reads no column. */
export function wordsIn(outline: Outline): string[] {
  return String(outline) === "*" ? [] : outline.flatMap((item) => (Array.isArray(item) ? wordsIn(item) : item));
}
