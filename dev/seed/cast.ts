import { createHash } from "node:crypto";
import { DAY } from "~/common/dates";
import { slugify } from "~/common/text";
import { createUser, setAccountColumns } from "~/server/people/accounts/users";
import type { Db } from "~/server/platform/db/database";
import { NO_PASSWORD, READER } from "./logins";
import { readSample } from "./sample";

export interface Cast {
  adminId: number;
  /** The reader whose login is printed. */
  readerId: number;
  otherReaderIds: number[];
  bookIdByTitle: Map<string, number>;
}

export interface Reader {
  id: number;
  /** Category names. */
  tastes: string[];
}

export interface SampleBook {
  id: number;
  title: string;
  categories: string[];
}

/** Every reader joined before the oldest thing that any of them did. */
export const HISTORY_DAYS = 400;

export async function addReaders(tx: Db): Promise<Reader[]> {
  const readers: Reader[] = [];
  for (const { name, tastes, bio } of await readSample("readers.csv")) {
    const email = name === READER.name ? READER.email : `${slugify(name)}@entrelinhas.example`;
    const { id } = await createUser(tx, { name, email, passwordHash: NO_PASSWORD });
    const profile = { bio: `${bio} (Perfil fictício.)`, created_at: daysAgo(HISTORY_DAYS + 200 - id * 7) };
    await setAccountColumns(tx, id, profile);
    readers.push({ id, tastes: tastes.split("; ") });
  }
  return readers;
}

export function likes(reader: Reader, book: SampleBook): boolean {
  return book.categories.some((category) => reader.tastes.includes(category));
}

/** From 0 to 1, and always the same for the same keys, so that every demo tells the same story. */
export function chance(...keys: (string | number)[]): number {
  return createHash("sha256").update(keys.join(" ")).digest().readUInt32BE() / 2 ** 32;
}

export function daysAgo(days: number): number {
  return Math.round(Date.now() - days * DAY);
}
