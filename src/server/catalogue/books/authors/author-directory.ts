import type { Db } from "~/server/platform/db/database";
import { batches } from "~/server/platform/db/paging";
import { agreeWordForWord, authorKey, hasInitials, initialsKey } from "./person";

export interface Author {
  /** 0 until it is saved. */
  id: number;
  born: number | null;
  spellings: string[];
  /** How many had this name when she was added. */
  namesakes?: number;
}

/** Marks the `initials` of an abbreviated name, so that a full name need not load every other full name like it. */
const ABBREVIATED = ".";

export function toSpellingRow(author_id: number, name: string) {
  const initials = initialsKey(name);
  return {
    author_id,
    name,
    key: authorKey(name),
    initials: initials && initials + (hasInitials(name) ? ABBREVIATED : ""),
  };
}

/** The authors that some names could stand for, held in memory, and what has to be stored about them. */
export class AuthorDirectory {
  readonly added: Author[] = [];
  readonly dated: Author[] = [];
  readonly newSpellings: { author: Author; name: string }[] = [];
  private readonly byId = new Map<number, Author>();
  private readonly byKey = new Map<string, Set<Author>>();
  private readonly byInitials = new Map<string, Set<Author>>();

  static async load(db: Db, allNames: string[]): Promise<AuthorDirectory> {
    const directory = new AuthorDirectory();
    const names = [...new Set(allNames)];
    await directory.read(db, "key", names.map(authorKey));
    const initials = names.flatMap((name) => {
      const key = directory.byKey.has(authorKey(name)) ? null : initialsKey(name);
      return key ? [key + ABBREVIATED, ...(hasInitials(name) ? [key] : [])] : [];
    });
    await directory.read(db, "initials", initials);
    return directory;
  }

  findOrAdd(name: string, born: number | null, isPreferred: (author: Author) => boolean): Author {
    const namesakes = [...(this.byKey.get(authorKey(name)) ?? this.abbreviating(name))];
    const fitting = namesakes.filter((author) => born === null || (author.born ?? born) === born);
    let author = fitting.find(isPreferred) ?? fitting.find((known) => known.born === born) ?? fitting[0];
    if (!author) {
      author = { id: 0, born, spellings: [], namesakes: namesakes.length };
      this.added.push(author);
    }
    if (born !== null && author.born === null) this.dated.push(Object.assign(author, { born }));
    if (!author.spellings.includes(name)) this.newSpellings.push({ author, name });
    this.file(author, name);
    return author;
  }

  /** Initials that fit two people name neither. */
  private abbreviating(name: string): Author[] {
    const fitting = [...(this.byInitials.get(initialsKey(name) ?? "") ?? [])].filter(({ spellings }) =>
      spellings.every((spelling) => agreeWordForWord(spelling, name)),
    );
    return fitting.length === 1 ? fitting : [];
  }

  private async read(db: Db, column: "key" | "initials", values: string[]): Promise<void> {
    for (const batch of batches(values)) {
      const rows = await db
        .selectFrom("author_spellings")
        .innerJoin("authors", "authors.id", "author_id")
        .select(["id", "born", "author_spellings.name"])
        .where("id", "in", db.selectFrom("author_spellings").select("author_id").where(column, "in", batch))
        .orderBy("id")
        .execute();
      for (const { id, born, name } of rows) {
        const author = this.byId.get(id) ?? { id, born, spellings: [] };
        this.byId.set(id, author);
        this.file(author, name);
      }
    }
  }

  private file(author: Author, name: string): void {
    if (author.spellings.includes(name)) return;
    author.spellings.push(name);
    const [key, initials] = [authorKey(name), initialsKey(name)];
    this.byKey.set(key, (this.byKey.get(key) ?? new Set<Author>()).add(author));
    if (initials) this.byInitials.set(initials, (this.byInitials.get(initials) ?? new Set<Author>()).add(author));
  }
}
