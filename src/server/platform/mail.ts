import { sql } from "kysely";
import { DAY } from "~/common/dates";
import type { Db } from "./db/database";
import type { Site } from "./site";
import { deliver, type Mail } from "./smtp";
import { enqueue, type Task } from "./tasks/task";

/** Its text waits in the database, so a letter with a secret needs a task that writes it on sending. */
export const mailTask: Task<Mail> = { name: "mail", label: "Envio de email", run: deliver, keepFailedMs: 3 * DAY };

/** Queues an e-mail, if the site sends any, in the transaction of what it tells about. */
export async function queueMail({ settings }: Site, tx: Db, mail: Mail): Promise<void> {
  if (!tx.isTransaction) throw new Error("An e-mail is queued in the transaction of what it tells about.");
  if (settings.SMTP_URL && isReachable(mail)) await enqueue(tx, mailTask, mail);
}

/** Drops every queued task whose input has this address as its `to`. */
export async function dropMailTo(tx: Db, address: string): Promise<void> {
  const recipient = `"to":${JSON.stringify(address)}`;
  await tx.deleteFrom("tasks").where("input", "<>", sql<string>`replace(input, ${recipient}, '')`).execute();
}

/** An account that is being erased has an address under this reserved name. */
export const isReachable = ({ to }: Mail) => !to.endsWith("@erased.invalid");
