import { readLink } from "~/contracts/clubs/point";
import { type Db, flag } from "~/server/platform/db/database";
import { conflict } from "~/server/platform/errors";
import type { ViewerRef } from "~/server/platform/viewer";
import { announce } from "../announce";
import { bringBook } from "../books";
import { changeClub, changeRead } from "../seats";
import { takeOffBallot } from "../suggestions";
import { getRead } from "./read";

export function startRead(db: Db, host: ViewerRef, club_id: number, bookId: number) {
  return changeClub(db, host.id, club_id, "host", async (tx, seat) => {
    const { id: book_id, title } = await bringBook(tx, host, bookId);
    await takeOffBallot(tx, club_id, book_id);
    const underWay = await tx
      .selectFrom("club_reads")
      .select("id")
      .where((read) => read.and({ club_id, book_id, is_finished: 0 }))
      .executeTakeFirst();
    if (underWay) return { read: await getRead(tx, underWay.id) };

    const { id } = await tx
      .insertInto("club_reads")
      .values({ club_id, book_id, created_at: Date.now() })
      .returning("id")
      .executeTakeFirstOrThrow();
    const message = `começou a leitura de “${title}” no clube “${seat.club_name}”.`;
    await announce(tx, seat, { message, link: readLink(club_id, id) });
    return { read: await getRead(tx, id) };
  });
}

export function setFinished(db: Db, hostId: number, id: number, isFinished: boolean) {
  return changeRead(db, hostId, id, "host", (tx) =>
    tx.updateTable("club_reads").set("is_finished", flag(isFinished)).where("id", "=", id).execute(),
  );
}

export function deleteRead(db: Db, hostId: number, id: number) {
  return changeRead(db, hostId, id, "host", async (tx) => {
    if (await tx.selectFrom("club_posts").select("id").where("read_id", "=", id).limit(1).executeTakeFirst()) {
      throw conflict("Esta leitura já tem comentários. Você pode encerrá-la.");
    }
    await tx.deleteFrom("club_reads").where("id", "=", id).execute();
  });
}
