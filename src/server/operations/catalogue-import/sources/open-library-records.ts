import { z } from "zod";
import { languageOfIsbn, parseIsbn } from "~/server/catalogue/books/isbn";
import { readAuthors } from "~/server/operations/files/authors";
import { openText, unreadable } from "~/server/operations/files/source";
import type { BookRecord } from "./source";

const MAX_LINE_LENGTH = 8 * 1024 * 1024;

// Decades of bots and hand edits: any field may hold the wrong type, and is then taken as missing.
const text = z
  .union([z.string(), z.number().transform(String), z.object({ value: z.string() }).transform((typed) => typed.value)])
  .catch("");
const key = z.union([z.string(), z.object({ key: z.string() }).transform((link) => link.key)]);
const list = <T>(item: z.ZodType<T>) =>
  z
    .array(item.nullable().catch(null))
    .catch([])
    .transform((items) => items.filter((found) => found !== null));

const dumpRecord = z.object({
  name: text,
  personal_name: text,
  alternate_names: list(text),
  location: text,
  translation_of: text,
  physical_format: text,
  contributors: list(z.object({ role: text, name: text })),
  series: list(z.union([z.string(), z.object({ series: key, position: text })])),
  title: text,
  title_prefix: text,
  subtitle: text,
  description: text,
  by_statement: text,
  number_of_pages: text,
  publish_date: text,
  first_publish_date: text,
  publishers: list(text),
  isbn_13: list(text),
  isbn_10: list(text),
  subjects: list(text),
  works: list(key),
  authors: list(z.union([z.object({ author: key }).transform((role) => role.author), key])),
  // A removed cover leaves -1.
  covers: list(z.int().positive()),
});
export type DumpRecord = z.output<typeof dumpRecord>;

export interface DumpLine {
  row: number;
  /** "/type/edition", "/type/work", "/type/author", or a kind that holds no book. */
  type: string;
  key: string;
  json: string;
}

/** A dump's lines: type, key, revision, date and JSON, separated by tabs. */
export async function* readDump(file: string): AsyncGenerator<DumpLine[]> {
  let rest = "";
  let row = 0;
  const toLines = (lines: string[]) =>
    lines.flatMap((line) => {
      const [type = "", key = "", , , json = ""] = line.split("\t", 5);
      row++;
      return line.trim() === "" ? [] : { row, type, key, json };
    });
  for await (const chunk of (await openText(file, "utf-8"))()) {
    const lines: string[] = chunk.split("\n");
    lines[0] = rest + lines[0];
    rest = lines.pop() ?? "";
    if (rest.length > MAX_LINE_LENGTH) throw unreadable(`A linha ${row + 1} tem mais de 8 MB.`);
    yield toLines(lines);
  }
  yield toLines([rest]);
}

/** Read from the text, because a filter drops most of tens of millions of records and parsing them takes hours. */
export function languagesIn(json: string): string[] {
  const list = /"languages":\s*\[([^\]]{0,2000})/.exec(json)?.[1] ?? "";
  const named = list.match(/(?<=languages\\?\/)\w+/g);
  if (named) return named;
  // One edition in eight names no language.
  const isbn = parseIsbn(/"isbn_1[03]":\s*\[\s*"([^"]{10,20})"/.exec(json)?.[1] ?? "");
  return [languageOfIsbn(isbn) ?? []].flat();
}

/** An author's or a series' name, in Latin letters if the record has one so. */
export function nameIn(record: DumpRecord | undefined): string {
  const names = record
    ? [record.name, record.title, ...record.alternate_names, record.personal_name].filter(Boolean)
    : [];
  return names.find((name) => !/[^\p{Script=Latin}\P{L}\p{Lm}]/u.test(name)) ?? names[0] ?? "";
}

export function parseRecord(json: string): DumpRecord | undefined {
  try {
    return dumpRecord.parse(JSON.parse(json));
  } catch {
    return undefined;
  }
}

/** An edition completed by its work, or a work on its own. */
export function toRecord(
  key: string,
  own: DumpRecord,
  work: DumpRecord | undefined,
  nameOf: (key: string) => string | undefined,
): BookRecord {
  const [names = []] = [work?.authors ?? [], own.authors]
    .map((keys) => keys.flatMap((author) => nameOf(author) || []))
    .filter((found) => found.length > 0);
  const linkedSeries = (work ?? own).series.flatMap((place) => {
    const name = typeof place !== "string" && nameOf(place.series);
    return name ? { name, volume: place.position } : [];
  });
  const statement = own.by_statement.split(";")[0]?.replace(/^\[?(?:(?:edited|written) )?(?:by|por)\]? /i, "") ?? "";
  const isOnlyNames = /^\p{Lu}/u.test(statement) && !/ (?:by|por|with|the|for) /.test(statement);
  return {
    title: `${own.title_prefix.trim()} ${own.title || (work?.title ?? "")}`,
    subtitle: own.subtitle,
    authors: (names.length === 0 && isOnlyNames ? [statement] : names).flatMap(readAuthors),
    isbns: [...own.isbn_13, ...own.isbn_10],
    subjects: [...own.subjects, ...(work?.subjects ?? [])],
    description: withoutMarkdown(own.description || (work?.description ?? "")),
    originalTitle: own.translation_of,
    series: linkedSeries.length > 0 ? linkedSeries : writtenSeries(own),
    format: own.physical_format,
    translator: own.contributors.flatMap(({ role, name }) => (/^tra(?:nsl|du)/i.test(role) ? name : [])).join(";"),
    firstYear: (work ?? own).first_publish_date,
    pages: own.number_of_pages,
    year: own.publish_date,
    publisher: own.publishers[0] ?? "",
    openLibrary: {
      record: key,
      work: key.startsWith("/works/") ? key : own.works[0],
      coverIds: own.covers.length > 0 ? own.covers : (work?.covers ?? []),
    },
  };
}

/** An edition's series is free text, and mostly a publisher's collection: unnumbered, very long, or academic. */
function writtenSeries({ series }: DumpRecord) {
  const written = series
    .filter((part) => typeof part === "string")
    .join(" ; ")
    .slice(0, 300);
  const [, name, volume] =
    /^([^;]+?)[ ,.;(-]+(?:(?:v|vol|volume|no|bk|book|livro)\.? ?|#)?(\d\d?(?:\.5)?)\)?\.?$/i.exec(written) ?? [];
  const isAcademic =
    /\b(?:series|stud\w+|estudos|library|papers?|reports?|monogra\w+|bulletins?|publica\w+|cadernos|texts?|notes|bd|heft|nr)\b|reihe/i.test(
      written,
    );
  return name && volume && !isAcademic ? [{ name, volume }] : [];
}

function withoutMarkdown(description: string): string {
  return description
    .replace(/^ {0,4}\[\w{1,20}\]: \S+.*$|^-{4,}\s*$|\(\[(?:source|fonte)\](?:\[\w{1,20}\]|\([^()]{1,500}\))\)/gim, "")
    .replace(/\[([^[\]]{1,300})\](?:\[\w{1,20}\]|\([^()]{1,500}\))/g, "$1")
    .replace(/(\*{1,3}|__)(\S[^*\n]{0,300}?)\1/g, "$2");
}
