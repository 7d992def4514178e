import { calendarDate } from "~/common/dates";
import { slugify } from "~/common/text";
import { HANDLE_MAX } from "~/contracts/profiles/limits";
import { THEME_NAMES } from "~/contracts/profiles/themes";
import { MAX_FAVOURITES } from "~/contracts/shelves/limits";
import { chooseFavourites } from "~/server/community/shelves/favourites";
import { chooseWeeklyMail } from "~/server/community/weekly-mail/choice";
import { getUser, setAccountColumns } from "~/server/people/accounts/users";
import { transact } from "~/server/platform/db/transact";
import type { Site } from "~/server/platform/site";
import { shareShownBooks } from "~/server/reading/library/sharing";
import { setGoal } from "~/server/reading/reading-stats/goals";
import type { Cast } from "./cast";

const VISIBILITIES = ["public", "public", "public", "public", "members", "public", "private"] as const;

export function fillProfiles({ db, settings }: Site, { readerId, otherReaderIds }: Cast): Promise<void> {
  const year = Number.parseInt(calendarDate(Date.now(), settings.TIME_ZONE), 10);
  return transact(db, async (tx) => {
    await chooseWeeklyMail(tx, readerId, true);
    for (const goalYear of [year - 1, year]) await setGoal(tx, readerId, goalYear, { unit: "books", target: 24 });
    for (const [position, id] of [readerId, ...otherReaderIds].entries()) {
      await setAccountColumns(tx, id, {
        handle: slugify((await getUser(tx, id)).name)
          .replaceAll("-", "")
          .slice(0, HANDLE_MAX),
        shelf_visibility: VISIBILITIES[position % VISIBILITIES.length],
        theme: THEME_NAMES[1 + (position % (THEME_NAMES.length - 1))],
      });
      await shareShownBooks(tx, id);
      const read = await tx
        .selectFrom("library_items")
        .select("book_id")
        .where("user_id", "=", id)
        .where("status", "=", "read")
        .orderBy("status_changed_at")
        .limit(MAX_FAVOURITES)
        .execute();
      await chooseFavourites(
        tx,
        id,
        read.map((row) => row.book_id),
      );
      if (id !== readerId) await setGoal(tx, id, year, { unit: "books", target: 12 + (position % 4) * 6 });
    }
  });
}
