import { createHash } from "node:crypto";
import { basename } from "node:path";
import { sql } from "kysely";
import type { Db } from "../db/database";
import { isForeignKeyViolation } from "../db/failures";
import { isPointedAtBy, keysTo } from "../db/foreign-keys";
import { batches } from "../db/paging";
import { notFound } from "../errors";

declare module "../db/database" {
  interface Tables {
    images: Image;
  }
}

export interface Image {
  hash: string;
  thumbnail: Buffer;
  bytes: Buffer;
}

/** An image is named by its content, so its address can be cached forever. */
export function toImage(bytes: Buffer, thumbnail: Buffer): Image {
  return { hash: createHash("sha256").update(bytes).digest("hex").slice(0, 32), thumbnail, bytes };
}

export function imageUrl(hash: string | null): string | null {
  return hash && `/images/${hash}.webp`;
}

/** By its address or its file name. */
export async function readImage(db: Db, address: string, size: "bytes" | "thumbnail" = "bytes"): Promise<Buffer> {
  const image = await db
    .selectFrom("images")
    .select(size)
    .where("hash", "=", basename(address, ".webp"))
    .executeTakeFirst();
  if (!image) throw notFound("Imagem não encontrada.");
  return image[size];
}

/** Call it in the transaction that stores the hash, so that `releaseImage` cannot come between the two. */
export async function storeImage(tx: Db, image: Image): Promise<string> {
  await tx
    .insertInto("images")
    .values(image)
    .onConflict((same) => same.column("hash").doUpdateSet({ hash: image.hash }))
    .execute();
  return image.hash;
}

/** Deletes an image unless a row still points at it. Call it after the transaction that let go of the hash. */
export async function releaseImage(db: Db, hash: string | null): Promise<void> {
  if (!hash) return;
  try {
    await db.deleteFrom("images").where("hash", "=", hash).execute();
  } catch (error) {
    if (!isForeignKeyViolation(error)) throw error;
  }
}

/** `releaseImage` cannot run in a transaction: on PostgreSQL, a refused delete would abort it. */
export async function removeUnusedImages(tx: Db, hashes: string[]): Promise<void> {
  const isUnused = sql<boolean>`not ${isPointedAtBy(await keysTo(tx, "images"))}`;
  for (const batch of batches(hashes))
    await tx.deleteFrom("images").where("hash", "in", batch).where(isUnused).execute();
}
