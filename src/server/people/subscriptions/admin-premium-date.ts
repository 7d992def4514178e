import { calendarDate, formatDate } from "~/common/dates";
import type { Db } from "~/server/platform/db/database";
import { invalid, type Refusal } from "~/server/platform/errors";
import { endOfDay } from "./calendar";
import { beingCharged } from "./charged";
import { lockPremiumDate, periodsOf, writePremiumDate } from "./paid-days";

interface Edit {
  userId: number;
  /** As `premiumDateInput` gives it. */
  premiumUntil: string | null;
  /** The date that the admin's dialog opened with, if the caller says. */
  seen?: string | null;
  timeZone: string;
}

/** An admin's edit of a reader's Premium date, in the edit's transaction.  */
export async function setPremiumDate(tx: Db, { userId, premiumUntil, seen, timeZone }: Edit): Promise<void> {
  const instantOf = (text: string | null) => {
    if (text === null) return null;
    return text.includes("T") ? Date.parse(text) : endOfDay(text, timeZone);
  };
  const means = (text: string | null, instant: number | null) =>
    instantOf(text) === instant || (instant !== null && text === calendarDate(instant, timeZone));

  const current = await lockPremiumDate(tx, userId);
  if (means(premiumUntil, current)) return;
  if (seen !== undefined && !means(seen, current)) {
    if (means(premiumUntil, instantOf(seen))) return;
    throw refusal("A data do Premium mudou enquanto você editava. Abra o usuário de novo e confira.");
  }

  const wanted = instantOf(premiumUntil);
  if (wanted === null) await giveUpPaidDays(tx, userId);
  else await keepPaidDays(tx, userId, wanted, timeZone);
  await writePremiumDate(tx, userId, wanted);
}

async function giveUpPaidDays(tx: Db, userId: number): Promise<void> {
  if (await beingCharged(tx).where("user_id", "=", userId).executeTakeFirst()) {
    throw refusal("Este usuário ainda está sendo cobrado. Cancele a assinatura antes de remover o Premium.");
  }
  // Or a later refund would take them a second time, out of other days.
  await tx.deleteFrom("paid_periods").where("user_id", "=", userId).where("ends_at", ">", Date.now()).execute();
}

async function keepPaidDays(tx: Db, userId: number, wanted: number, timeZone: string): Promise<void> {
  const last = await periodsOf(tx, userId).orderBy("ends_at", "desc").limit(1).executeTakeFirst();
  if (last && last.ends_at > Math.max(wanted, Date.now())) {
    throw refusal(
      `Este usuário pagou o Premium até ${formatDate(last.ends_at, timeZone)}. Use essa data ou uma depois.`,
    );
  }
}

function refusal(message: string): Refusal {
  return invalid("premiumUntil", message, 409);
}
