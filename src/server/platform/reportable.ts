import { sql } from "kysely";
import type { ContentAction } from "~/contracts/moderation/limits";
import type { Db, Flag, Tables } from "./db/database";
import { storeImage } from "./images/store";
import type { ViewerRef } from "./viewer";

/** One kind of thing that readers can report. List it in its module's `reportables`. */
export interface Reportable {
  /** How a letter to its author names it: `sua lista “Férias”`. */
  yours(subject: string): string;
  /** It as it stands now, whoever may see it. A report may copy a private text, since its reporter could see it. */
  find(db: Db, id: number, isForReport?: true): Promise<Target | undefined>;
  /** Throws a 404 unless the viewer may see it, and gives the id to report, which a merge may have changed. */
  visibleId(db: Db, id: number, viewer: ViewerRef): Promise<number>;
  measures: Partial<Record<ContentAction, Measure>>;
}

interface Target {
  author_id: number | null;
  subject: string;
  content: string;
  link: string;
  /** Which of its measures have something to take now. */
  applies: Partial<Record<ContentAction, boolean>>;
  /** Its text is no longer for admins to read. */
  isPrivate?: boolean;
  imageHash?: string | null;
}

export interface Measure {
  /** Ends "A moderação …". The default is "removeu" and `yours`. */
  told?(subject: string): string;
  /** Gives what an appeal would need to bring it back, or false if there was nothing to take. */
  take(tx: Db, id: number): Promise<Partial<Copy>[] | false>;
  /** True, or a sentence that tells its author why it could not come back. */
  undo(tx: Db, id: number, copies: Copy[]): Promise<true | string>;
  /** The kind of copy that `parent_id` names. If that one was removed too, this waits to come back with it. */
  parent?: { kind: string; whileRemoved: string };
}

/** Something removed, kept out of every page in case of an appeal. What `take` leaves out is the target's own. */
export interface Copy {
  kind: string;
  user_id: number | null;
  source_id: number;
  parent_id: number;
  created_at: number;
  edited_at: number | null;
  rating: number | null;
  text: string | null;
  hash: string | null;
  thumbnail: Buffer | null;
  bytes: Buffer | null;
}

export const CANNOT_RETURN = "O conteúdo não pôde voltar, porque foi substituído ou já não tem lugar.";

/** For a table with an `is_removed` column, which its own queries must respect. */
export function removalByFlag(table: keyof Tables): Measure {
  async function set(tx: Db, id: number, to: Flag) {
    const update = sql`update ${sql.table(table)} set is_removed = ${to} where id = ${id} and is_removed <> ${to} returning id`;
    return (await update.execute(tx)).rows.length > 0;
  }
  return {
    take: async (tx, id) => (await set(tx, id, 1)) && [],
    undo: async (tx, id) => (await set(tx, id, 0)) || CANNOT_RETURN,
  };
}

/** The picture's bytes move out of `images`, so that its address stops answering. */
export function imageRemoval(
  find: Reportable["find"],
  set: (tx: Db, id: number, hash: string | null) => Promise<unknown>,
): Measure {
  return {
    async take(tx, id) {
      const hash = (await find(tx, id))?.imageHash ?? "";
      const image = await tx
        .selectFrom("images")
        .select(["hash", "thumbnail", "bytes"])
        .where("hash", "=", hash)
        .executeTakeFirst();
      if (!image) return false;
      await set(tx, id, null);
      return [{ kind: "image", ...image }];
    },
    async undo(tx, id, [copy]) {
      const { hash, thumbnail, bytes } = copy ?? {};
      if (!hash || !thumbnail || !bytes || (await find(tx, id))?.imageHash !== null) return CANNOT_RETURN;
      await set(tx, id, await storeImage(tx, { hash, thumbnail, bytes }));
      return true;
    },
  };
}
