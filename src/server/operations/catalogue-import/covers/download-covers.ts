import { loadSurvivor } from "~/server/catalogue/books/stored-books";
import type { Db } from "~/server/platform/db/database";
import { settleAddress, waitingAt, waitingByHost } from "./addresses";
import { downloaderFor, Postponed } from "./downloader";
import { type CoverTarget, loadCovers, takesCover } from "./load-covers";

/** More books than this share only a shop's "no picture" picture. */
const MAX_BOOKS_PER_PICTURE = 3;
const MAX_LISTED_PROBLEMS = 1000;

export interface DownloadOptions {
  hosts: string[];
  /** Requests a second, to each host. */
  rate: number;
  onProgress?(done: number, total: number): void;
}

/** The four counts are of addresses. */
export interface DownloadTally {
  added: number;
  unneeded: number;
  refused: number;
  postponed: number;
  problems: { address: string; reason: string }[];
}

/** Gives editions without a cover the picture at the address that a file named, in this run or an earlier one. */
export async function downloadCovers(db: Db, { hosts, rate, onProgress }: DownloadOptions): Promise<DownloadTally> {
  const tally: DownloadTally = { added: 0, unneeded: 0, refused: 0, postponed: 0, problems: [] };
  const named = (await waitingByHost(db)).filter(({ host }) => hosts.includes(host));
  const total = named.reduce((sum, { addresses }) => sum + addresses, 0);
  const download = downloaderFor(hosts, rate);
  let done = 0;

  async function record(address: string, outcome: Exclude<keyof DownloadTally, "problems">, reason?: string) {
    if (outcome !== "postponed") await settleAddress(db, address);
    if (reason && tally.problems.length < MAX_LISTED_PROBLEMS) tally.problems.push({ address, reason });
    tally[outcome]++;
    onProgress?.(++done, total);
  }

  async function* offers() {
    for await (const { address, uses } of waitingAt(db, [...new Set(hosts)])) {
      if (new Set(uses.map((use) => use.book_id)).size > MAX_BOOKS_PER_PICTURE) {
        await record(address, "refused", "É a mesma imagem para muitos livros.");
        continue;
      }
      const targets: CoverTarget[] = [];
      for (const { book_id, isbn13: isbn } of uses) {
        const book = await loadSurvivor(db, book_id);
        if (book && takesCover({ book, isbn })) targets.push({ book, isbn });
      }
      if (targets.length === 0) await record(address, "unneeded");
      else yield { address, targets, read: () => download(address) };
    }
  }

  for await (const { offer, changed, refusal } of loadCovers(db, offers())) {
    if (refusal) await record(offer.address, refusal instanceof Postponed ? "postponed" : "refused", refusal.message);
    else await record(offer.address, changed ? "added" : "unneeded");
  }
  return tally;
}
