import { addDays, DAY } from "~/common/dates";
import type { NewEntry } from "~/contracts/diary/calls";
import { transact } from "~/server/platform/db/transact";
import type { Site } from "~/server/platform/site";
import { todayAt } from "~/server/reading/diary/days";
import { logProgress } from "~/server/reading/diary/log";
import { copyOf } from "~/server/reading/diary/steps";
import { momentAt, shelveBook } from "~/server/reading/library/shelve";
import type { Cast } from "./cast";

const DAYS_AGO = [16, 15, 13, 12, 11, 8, 6, 5, 4, 3, 2, 1];

const THOUGHTS: Pick<NewEntry, "text" | "reaction">[] = [
  { text: "Era só mais um capítulo antes de dormir. Foram quatro.", reaction: "loved" },
  { text: "Passei do ponto de ônibus por causa desta parte.", reaction: "surprised" },
  { text: "Voltei duas páginas só para reler um parágrafo em voz alta.", reaction: "moved" },
  { text: "O começo pediu paciência, mas agora não largo mais." },
];

/** Gives a reader, once, some weeks of fictional diary, with one posted entry. Each `serial` makes a different one. */
export async function keepDiary(site: Site, { bookIdByTitle }: Cast, userId: number, serial: number): Promise<void> {
  const posted = site.db.selectFrom("diary_entries").select("id").where("is_posted", "=", 1);
  if (await posted.where("user_id", "=", userId).executeTakeFirst()) return;
  const itemIds = await openItemIds(site, userId, [...bookIdByTitle.values()].at(-1 - serial));
  for (const [position, itemId] of itemIds.slice(0, 3).entries()) {
    const { pages } = await copyOf(site.db, itemId);
    const days = DAYS_AGO.filter((ago) => ago % (position + serial + 1) === 0);
    let percent = 0;
    for (const ago of days) {
      percent += 3 + ((ago * 7) % 5);
      await logProgress(site, userId, itemId, {
        progress: { unit: pages ? "page" : "percent", value: Math.round(((pages ?? 100) * percent) / 100) },
        date: addDays(todayAt(site), -ago),
        ...(ago === days.at(-1) && { ...THOUGHTS[(serial + position) % THOUGHTS.length], isPosted: position === 0 }),
      });
    }
  }
}

async function openItemIds(site: Site, userId: number, spareBookId: number | undefined): Promise<number[]> {
  const items = site.db.selectFrom("library_items").select("id").where("user_id", "=", userId);
  const open = await items.where("status", "=", "reading").orderBy("id", "desc").execute();
  if (open.length > 0 || !spareBookId) return open.map(({ id }) => id);
  const begun = momentAt(site, Date.now() - Math.max(...DAYS_AGO) * DAY);
  return [await transact(site.db, (tx) => shelveBook(tx, userId, spareBookId, "reading", begun))];
}
