import { randomBytes } from "node:crypto";
import type { Generated } from "kysely";
import { DAY } from "~/common/dates";
import { compiledOnce } from "~/server/platform/db/compiled-once";
import type { Db } from "~/server/platform/db/database";
import type { Slot } from "~/server/platform/db/slots";
import { invalid } from "~/server/platform/errors";

declare module "~/server/platform/db/database" {
  interface Tables {
    weekly_mails: {
      id: Generated<number>;
      user_id: number;
      /** It can only stop the mail, and never changes, so the link of an old letter still works. */
      token: string;
      /** Null while she does not want it. */
      due_at: number | null;
      /** What happened before this has been told, or came before she asked. */
      covered_until: number;
    };
  }
}

export const WEEK = 7 * DAY;

export const unsubscribePage = (token: string) => `/cancelar-resumo#${new URLSearchParams({ token })}`;

export async function getsWeeklyMail(db: Db, userId: number): Promise<boolean> {
  return (await wantedMail(db, userId)).length > 0;
}

export async function chooseWeeklyMail(db: Db, userId: number, isOn: boolean): Promise<void> {
  const now = Date.now();
  if (isOn) await turnOn(db, userId, randomBytes(24).toString("base64url"), { due_at: now + WEEK, covered_until: now });
  else await turnOff(db, userId);
}

export async function unsubscribe(db: Db, token: string): Promise<void> {
  const mail = await db.selectFrom("weekly_mails").select("user_id").where("token", "=", token).executeTakeFirst();
  if (!mail) throw invalid("token", "Este link não é válido. Você pode desativar o resumo em Minha conta.");
  await turnOff(db, mail.user_id);
}

export const wantedMail = compiledOnce((db, userId: Slot<number>) =>
  db
    .selectFrom("weekly_mails")
    .select(["token", "covered_until"])
    .where("user_id", "=", userId)
    .where("due_at", "is not", null),
);

const turnOn = compiledOnce(
  (db, user_id: Slot<number>, token: Slot<string>, week: Slot<{ due_at: number; covered_until: number }>) =>
    db
      .insertInto("weekly_mails")
      .values({ user_id, token, ...week })
      .onConflict((earlier) => earlier.column("user_id").doUpdateSet(week).where("weekly_mails.due_at", "is", null)),
);

const turnOff = compiledOnce((db, userId: Slot<number>) =>
  db.updateTable("weekly_mails").set({ due_at: null }).where("user_id", "=", userId),
);
