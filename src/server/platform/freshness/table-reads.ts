import { ADDED, type Columns, KEY_COLUMN, REMOVED } from "../db/changes";
import {
  columnOf,
  equalitiesIn,
  isParameter,
  type Outline,
  outlineOf,
  outputsOf,
  splitBefore,
  wordsIn,
} from "./sql-outline";

/** One mention of a table in a query. */
export interface TableRead {
  table: string;
  /** The changes to a row that can alter the result: the columns that the query uses, `ADDED` and `REMOVED`. */
  minds: Set<string>;
  /** Set when only rows whose `column` equals one of these parameters, or this output of a row that came, can matter. */
  key?: { column: string; parameters?: number[]; output?: string };
}

/** What each name in a `from` clause stands for. Null is a subquery. */
type Sources = Map<string, TableRead | null>;

const CLAUSE = /^(select|from|left|inner|cross|join|where|group|having|window|order|limit|offset|for|returning)$/;

/**
 * What a query reads, from its text. Any word that names a table counts as reading all of it, unless a plain equality
 * shows otherwise, so SQL that is not understood makes an answer expire sooner, never later.
 */
export function tableReadsOf(sql: string, columns: Columns): TableRead[] {
  const outline = outlineOf(sql);
  const words = new Set(wordsIn(outline));
  // Outer joins to the right, and columns named like a clause, would mislead what follows.
  const isUsual =
    !words.has("right") && !words.has("full") && !sql.match(/(?<=")\w+(?=")/g)?.some((name) => CLAUSE.test(name));
  const reads: TableRead[] = [];
  visit(outline, new Map());
  return reads;

  function visit(group: Outline, outer: Sources): void {
    for (const select of splitBefore(group, /^(union|intersect|except)$/)) {
      const clauses = splitBefore(select, CLAUSE);
      const joins = clauses.flatMap((clause) => sourceIn(clause, select.includes("select") ? select : outline));
      const sources: Sources = new Map([...outer, ...joins.map(({ alias, read }) => [alias, read] as const)]);
      const isPlain = isUsual && joins.every((join) => join.isPlain);
      const where = equalitiesIn(clauses.find(([word]) => word === "where")?.slice(1) ?? []);
      for (const { read, on } of joins) if (read && isPlain) narrow(read, [...where, ...equalitiesIn(on)], sources);
      for (const item of select) if (Array.isArray(item)) visit(item, isPlain ? sources : new Map());
      if (group !== outline || !isPlain) continue;
      for (const { read, alias } of joins) if (read) reads.push(...splitOffShown(read, alias, outline));
    }
  }

  /** Notes each table that a clause names, and gives the one that it brings in, if it is a `from` or a `join`. */
  function sourceIn(clause: Outline, select: Outline) {
    const [, read = null] = clause.map((item, at) => (clause[at - 1] === "as" ? null : readOf(item, clause, select)));
    if (clause[0] !== "from" && clause[0] !== "join") return [];
    const [[, ...source] = [], [, ...on] = []] = splitBefore(clause, /^on$/);
    const isPlain = source.filter((item) => item !== "as").length <= 2 && !on.includes(",");
    return [{ read, alias: String(source.at(-1)), on, isPlain }];
  }

  function readOf(table: Outline[number], clause: Outline, select: Outline): TableRead | null {
    if (typeof table !== "string" || !columns.has(table)) return null;
    const isOwn = ([alias = "", column]: string[]) => !column || !columns.has(alias) || clause.includes(alias);
    const own = wordsIn(select).filter((word) => isOwn(word.split(".")));
    const usedNames = new Set(own.map(columnOf));
    const hasStar = select.includes("*") || own.some((word) => word.endsWith(".*"));
    const used = columns.get(table)?.filter((column) => hasStar || usedNames.has(column)) ?? [];
    const read = { table, minds: new Set([ADDED, REMOVED, ...used]) };
    reads.push(read);
    return read;
  }

  function narrow(read: TableRead, equalities: [string, string[]][], sources: Sources): void {
    for (const [left, right] of equalities) {
      const [column = "", alias] = left.split(".").reverse();
      const isOwn = alias ? sources.get(alias) === read : columns.get(read.table)?.includes(column);
      if (!isOwn || !KEY_COLUMN.test(column)) continue;

      const [otherAlias = "", otherColumn] = right.length === 1 ? String(right).split(".") : [];
      const other = otherColumn && sources.get(otherAlias);
      if (right.every(isParameter)) {
        // One reader writes less often than all those of a book or a club.
        if (column === "user_id" && read.key?.column !== "id") read.key = undefined;
        read.key ??= { column, parameters: right.map((value) => Number(value.slice(1)) - 1) };
      } else if (other && reads.indexOf(other) < reads.indexOf(read)) {
        if (other.key?.column === otherColumn) read.key ??= { ...other.key, column };
        // Nothing points at a new row until that too changes.
        if (column === "id" && otherColumn.endsWith("_id")) read.minds.delete(ADDED);
      }
    }
  }
}

/**
 * A column that a query only shows, and neither filters nor sorts by, matters just in the rows that came back. Takes
 * such columns out of `read`, and gives a read of them that is narrowed by the ids in the result.
 */
function splitOffShown(read: TableRead, alias: string, outline: Outline): TableRead[] {
  const outputs = outputsOf(outline);
  const id = outputs.find(({ source }) => source === `${alias}.id`);
  const isOverwritten = outputs.findLast(({ name }) => name === id?.name || name === "*") !== id;
  const words = wordsIn(outline).map(columnOf);
  const isByPosition = /(\bby|,) \d/.test(wordsIn(outline.slice(outline.indexOf("from"))).join(" "));
  if (read.key || !id || isOverwritten || isByPosition) return [];

  const uses = (name: string) => words.filter((word, at) => word === name && words[at - 1] !== "as").length;
  const shown = { table: read.table, minds: new Set(read.minds), key: { column: "id", output: id.name } };
  for (const { source } of outputs) {
    const column = columnOf(source);
    const alike = outputs.filter((other) => columnOf(other.source) === column);
    const isUsedByName = alike.some((other) => other.name !== column && uses(other.name) > 0);
    if (uses(column) === alike.length && !isUsedByName) read.minds.delete(column);
  }
  return [shown];
}
