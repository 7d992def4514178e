import { formatNumber } from "~/common/numbers";
import { MAX_ENTRIES } from "~/contracts/quote-import/limits";
import type { Problem } from "~/contracts/shelf-import/shapes";
import { unreadable } from "~/server/operations/files/source";
import { type Clipping, toClipping } from "./clipping";
import { entriesOf } from "./entries";
import { settleVersions } from "./versions";

/** Each of the file's `rows` ends as one of `quotes`, `notes`, `superseded`, `bookmarks` or `rejected`. */
export async function readClippings(bytes: Buffer, encoding?: string) {
  const clippings: Clipping[] = [];
  const rejected: Problem[] = [];
  let [rows, bookmarks, isFromKindle] = [0, 0, false];
  for await (const entry of entriesOf(bytes, encoding)) {
    if (++rows > MAX_ENTRIES) {
      throw unreadable(
        `O arquivo passa de ${formatNumber(MAX_ENTRIES)} entradas. Divida-o e importe uma parte de cada vez.`,
      );
    }
    isFromKindle ||= entry.details !== null;
    const clipping = entry.details?.isBookmark ? null : toClipping(entry);
    if (!clipping) bookmarks++;
    else if (typeof clipping === "string") rejected.push({ row: entry.row, message: clipping });
    else clippings.push(clipping);
  }
  if (!isFromKindle) {
    const cause = rows === 0 ? "O arquivo está vazio." : "Este arquivo não tem destaques do Kindle.";
    throw unreadable(`${cause} Envie o My Clippings.txt, que fica na pasta documents do aparelho.`);
  }
  return { rows, bookmarks, rejected, ...(await settleVersions(clippings)) };
}
