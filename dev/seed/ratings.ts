import { setAccountColumns } from "~/server/people/accounts/users";
import { transact } from "~/server/platform/db/transact";
import type { Site } from "~/server/platform/site";
import { settleSlice } from "~/server/reading/ratings/settle";
import type { Cast } from "./cast";

/** The printed reader lets her ratings count. They fit in one slice. */
export function fillRatings({ db }: Site, { readerId }: Cast): Promise<void> {
  return transact(db, async (tx) => {
    await setAccountColumns(tx, readerId, { public_ratings: 1 });
    await settleSlice(tx, readerId);
  });
}
