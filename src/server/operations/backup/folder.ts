import { existsSync, mkdirSync, readdirSync, readFileSync, rmSync, statSync, writeFileSync } from "node:fs";
import { chmod, copyFile, rm } from "node:fs/promises";
import { dirname, join } from "node:path";
import type Database from "better-sqlite3";
import { OperatorError } from "~/server/platform/errors";
import { putInPlace } from "./archive";
import { withHandle } from "./connections";

// A backup as a folder: the database, and each image as a file that never changes, so that a tool such as restic
// stores it once. In that database an image's columns hold its files' sizes.

const COLUMNS = ["bytes", "thumbnail"] as const;
type Column = (typeof COLUMNS)[number];
type Sizes = { hash: string } & Record<Column, number>;

export const databaseIn = (folder: string) => join(folder, "database.sqlite");

const imageIn = (folder: string, hash: string, column: Column) =>
  join(folder, "images", hash.slice(0, 2), `${hash}.${column}.webp`);

/** Uses up `copy`. Old images go last, so a failure at any point leaves a folder that restores. */
export function packFolder(copy: string, folder: string): Promise<void> {
  return withHandle(copy, async (file) => {
    writeNewImages(file, folder);
    const partial = `${databaseIn(folder)}.partial`;
    await rm(partial, { force: true });
    file
      .unsafeMode()
      .exec("pragma journal_mode = off; update images set bytes = length(bytes), thumbnail = length(thumbnail)");
    file.prepare("vacuum into ?").run(partial);
    await chmod(partial, 0o600);
    await putInPlace(partial, databaseIn(folder));
    removeOldImages(file, join(folder, "images"));
  });
}

export async function unpackFolder(folder: string, copy: string): Promise<void> {
  await copyFile(databaseIn(folder), copy);
  await withHandle(copy, (file) => {
    file.exec("begin");
    for (const image of file.prepare<[], Sizes>("select hash, bytes, thumbnail from images").all()) {
      for (const column of COLUMNS) {
        const path = imageIn(folder, image.hash, column);
        if (sizeOf(path) !== image[column]) {
          throw new OperatorError(`a imagem ${path} falta no backup ou está danificada. Nada foi alterado.`);
        }
        file.prepare(`update images set ${column} = ? where hash = ?`).run(readFileSync(path), image.hash);
      }
    }
    file.exec("commit");
  });
}

function writeNewImages(file: Database.Database, folder: string): void {
  const sizes = file.prepare<[], Sizes>("select hash, length(bytes) bytes, length(thumbnail) thumbnail from images");
  for (const image of sizes.all()) {
    for (const column of COLUMNS) {
      const path = imageIn(folder, image.hash, column);
      if (sizeOf(path) === image[column]) continue;
      const content = file.prepare<[string], Buffer>(`select ${column} from images where hash = ?`).pluck();
      mkdirSync(dirname(path), { recursive: true, mode: 0o700 });
      writeFileSync(path, content.get(image.hash) ?? "");
    }
  }
}

function removeOldImages(file: Database.Database, images: string): void {
  const stored = new Set(file.prepare("select hash from images").pluck().all());
  for (const name of existsSync(images) ? readdirSync(images, { recursive: true, encoding: "utf8" }) : []) {
    const hash = /([0-9a-f]{32})\.(bytes|thumbnail)\.webp$/.exec(name)?.[1];
    if (hash && !stored.has(hash)) rmSync(join(images, name));
  }
}

const sizeOf = (path: string) => statSync(path, { throwIfNoEntry: false })?.size;
