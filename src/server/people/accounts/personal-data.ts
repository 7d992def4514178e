import { isoTime } from "~/server/platform/db/database";
import type { Site } from "~/server/platform/site";
import { listSessions } from "./sessions";
import { getUser, toAccount } from "./users";

export async function exportUser({ db }: Site, userId: number) {
  const user = await getUser(db, userId);
  const photo = await db
    .selectFrom("images")
    .select("bytes")
    .where("hash", "=", user.avatar_hash ?? "")
    .executeTakeFirst();
  return {
    account: {
      ...toAccount(user),
      termsAcceptedAt: isoTime(user.terms_accepted_at),
      declaredMinimumAge: user.declared_minimum_age,
      photo: photo ? `data:image/webp;base64,${photo.bytes.toString("base64")}` : null,
    },
    sessions: await listSessions(db, userId),
  };
}
