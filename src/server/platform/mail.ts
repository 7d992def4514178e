import { setImmediate } from "node:timers/promises";
import { sql } from "kysely";
import { DAY } from "~/common/dates";
import type { Db } from "./db/database";
import { Refusal } from "./errors";
import { perSite } from "./per-site";
import type { Site } from "./site";
import { deliver, type Mail } from "./smtp";
import { enqueue, type Task } from "./tasks/task";
import { runNow } from "./tasks/worker";

/** Its text waits in the database, so a letter with a secret needs a task that writes it on sending. */
export const mailTask: Task<Mail> = { name: "mail", label: "Envio de email", run: deliver, keepFailedMs: 3 * DAY };

const pendingOf = perSite(() => new Set<Promise<unknown>>());

/** Queues an e-mail, if the site sends any, in the transaction of what it tells about. */
export async function queueMail({ settings }: Site, tx: Db, mail: Mail): Promise<void> {
  if (settings.SMTP_URL && isReachable(mail)) await enqueue(tx, mailTask, mail);
}

/** As `queueMail`, outside a transaction. It never throws: nothing on the site depends on e-mail. */
export async function sendMail(site: Site, mail: Mail): Promise<void> {
  if (isReachable(mail)) await mailAfterAnswer(site, () => enqueue(site.db, mailTask, mail));
}

/** Calls `queue` once the answer has left, so that its timing tells nothing. A `Refusal` from it sends nothing. */
export async function mailAfterAnswer(site: Site, queue: () => Promise<number | undefined>): Promise<void> {
  if (!site.settings.SMTP_URL) return;
  const sending = setImmediate()
    .then(queue)
    .then((taskId) => taskId !== undefined && runNow(site, taskId))
    .catch((error: unknown) => {
      if (!(error instanceof Refusal)) site.log.error({ err: error }, "e-mail not queued");
    });
  pendingOf(site).add(sending);
  await sending;
  pendingOf(site).delete(sending);
}

/** Before a shutdown: lets the e-mails just asked for reach the queue and have a first try. */
export async function drainMail(site: Site): Promise<void> {
  await Promise.all(pendingOf(site));
}

/** Drops every queued task whose input has this address as its `to`. */
export async function dropMailTo(tx: Db, address: string): Promise<void> {
  const recipient = `"to":${JSON.stringify(address)}`;
  await tx.deleteFrom("tasks").where("input", "<>", sql<string>`replace(input, ${recipient}, '')`).execute();
}

/** An account that is being erased has an address under this reserved name. */
export const isReachable = ({ to }: Mail) => !to.endsWith("@erased.invalid");
