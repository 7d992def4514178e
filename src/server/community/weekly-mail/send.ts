import { letter } from "~/server/people/accounts/links/link-mail";
import { isSuspended } from "~/server/people/accounts/standing";
import { getUser } from "~/server/people/accounts/users";
import type { Db } from "~/server/platform/db/database";
import { transact } from "~/server/platform/db/transact";
import { isReachable, mailTask } from "~/server/platform/mail";
import type { Site } from "~/server/platform/site";
import { deliver } from "~/server/platform/smtp";
import { enqueue, type Task } from "~/server/platform/tasks/task";
import { unsubscribePage, WEEK, wantedMail } from "./choice";
import { weekInWords } from "./wording";

const SLICE = 50;

export async function queueDueMail({ db, settings }: Site, signal: AbortSignal): Promise<void> {
  if (!settings.SMTP_URL) return;
  while (!signal.aborted && (await transact(db, queueSlice)));
}

async function queueSlice(tx: Db): Promise<boolean> {
  const until = Date.now();
  const due = await tx
    .updateTable("weekly_mails")
    .set({ due_at: until + WEEK })
    .where("id", "in", tx.selectFrom("weekly_mails").select("id").where("due_at", "<=", until).limit(SLICE))
    // Again, for a row that another instance or its reader changed meanwhile.
    .where("due_at", "<=", until)
    .returning("user_id as userId")
    .execute();
  for (const { userId } of due) await enqueue(tx, weeklyMailTask, { userId, until }, { key: userId, userId });
  return due.length === SLICE;
}

/** Written on sending, so that a late letter honours an unsubscribe, a block or a deletion that came first. */
export const weeklyMailTask: Task<{ userId: number; until: number }> = {
  name: "weekly-mail",
  label: "Envio do resumo semanal",
  keepFailedMs: mailTask.keepFailedMs,
  async run(site, { userId, until }) {
    const [wanted] = await wantedMail(site.db, userId);
    if (!wanted || wanted.covered_until >= until) return;
    const since = Math.max(wanted.covered_until, until - 2 * WEEK);
    const mail = await compose(site, userId, wanted.token, { since, until });
    const cover = (covered_until: number) =>
      site.db.updateTable("weekly_mails").set({ covered_until }).where("user_id", "=", userId).execute();

    // Noted first: a crash at the wrong moment loses a week's letter, and never sends it twice.
    await cover(until);
    try {
      if (mail) await deliver(site, mail);
    } catch (error) {
      await cover(since);
      throw error;
    }
  },
};

async function compose(site: Site, userId: number, token: string, week: { since: number; until: number }) {
  const user = await getUser(site.db, userId);
  if (user.email_confirmed_at === null || isSuspended(user)) return null;
  const news = await weekInWords(site, userId, week);
  if (news.length === 0) return null;

  const { PUBLIC_URL } = site.settings;
  const wayOut = `Você recebe este resumo porque pediu. Para não receber mais:\n${PUBLIC_URL}${unsubscribePage(token)}`;
  const mail = letter(site, user.email, "Sua semana entre leitores", [...news, wayOut]);
  return isReachable(mail)
    ? { ...mail, unsubscribeUrl: `${PUBLIC_URL}/api/weekly-mail/unsubscribe?token=${token}` }
    : null;
}
