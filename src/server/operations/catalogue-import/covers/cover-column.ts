import { existsSync } from "node:fs";
import { dirname, join, resolve, sep } from "node:path";
import { excerpt } from "~/common/text";
import type { Db } from "~/server/platform/db/database";
import { invalid } from "~/server/platform/errors";
import type { Landing } from "../planning/landing";
import { type Effects, remark } from "../tally";
import { webAddress } from "./addresses";
import { readImageFile } from "./image-bytes";
import { loadCovers, takesCover } from "./load-covers";

/** Gives each row's book the cover file that its cell names. */
export async function applyCoverColumn(db: Db, landings: Landing[], effects: Effects, folders: string[] = []) {
  const offers = landings.flatMap(({ row, book, leads, outcome }) => {
    const name = row.book.coverFile;
    if (!name || webAddress(name)) return [];
    const target = { book, isbn: row.book.isbns[0], replaces: leads };
    const read = () => readNamed(name.replaceAll("\\", "/"), [dirname(row.file), ...folders]);
    return takesCover(target) ? { row, outcome, targets: [target], read } : [];
  });
  for await (const { offer, changed, refusal } of loadCovers(db, offers)) {
    if (refusal) remark(effects, "warnings", offer.row, `A capa ficou de fora. ${refusal.message}`);
    if (offer.outcome !== "unchanged") continue;
    effects.unchanged -= changed;
    effects.updated += changed;
  }
}

/** Whoever wrote the file must not be able to publish any picture that is on this disk. */
async function readNamed(name: string, folders: string[]): Promise<Buffer> {
  for (const folder of folders) {
    const path = resolve(folder, name);
    if (path.startsWith(join(resolve(folder), sep)) && existsSync(path)) return readImageFile(path);
  }
  throw invalid("cover", `"${excerpt(name, 80)}" não está na pasta da planilha nem na de capas.`);
}
