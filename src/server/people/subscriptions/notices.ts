import { formatDate } from "~/common/dates";
import { formatMoney } from "~/common/numbers";
import { type Status, toReais } from "~/contracts/subscriptions/limits";
import { notify } from "~/server/people/notifications/notify";
import type { Db } from "~/server/platform/db/database";
import { queueMail } from "~/server/platform/mail";
import type { Site } from "~/server/platform/site";
import type { Change } from "./apply-snapshot";
import type { Movement } from "./ledger";
import { withPayments, withReader } from "./read";
import { receiptText } from "./receipt";

const STATUS_NEWS: Partial<Record<Status, string>> = {
  authorized: "Recebemos sua assinatura. O Premium vale assim que um pagamento for confirmado.",
  paused: "Sua assinatura está pausada e não será cobrada enquanto continuar assim.",
  cancelled: "Sua assinatura foi cancelada e não haverá novas cobranças.",
  stopped: "Sua assinatura foi interrompida por um problema no pagamento. Não haverá novas cobranças.",
  finished: "Sua assinatura chegou ao fim. Não haverá novas cobranças.",
};

export async function notifyChange(tx: Db, change: Change, timeZone: string): Promise<void> {
  const userId = change.after.user_id;
  if (userId === null) return;
  for (const message of newsOf(change, timeZone))
    await notify(tx, userId, { kind: "system", message, link: "/assinatura" });
}

/** The e-mail carries the contract too, as a confirmation that the reader can keep. */
export async function mailChange(site: Site, tx: Db, change: Change): Promise<void> {
  const news = newsOf(change, site.settings.TIME_ZONE);
  if (news.length === 0 || !site.settings.SMTP_URL) return;
  const rows = await withReader(tx).where("subscriptions.id", "=", change.after.id).execute();
  const [subscription] = await withPayments(site, rows, tx);
  if (!subscription?.user) return;
  const text = `${news.join("\n")}\n\n${receiptText(site, subscription)}`;
  await queueMail(site, tx, { to: subscription.user.email, subject: "Sua assinatura Premium", text });
}

function newsOf({ before, after, movements }: Change, timeZone: string): string[] {
  const news = movements.map((movement) => describe(movement, timeZone));
  if (
    after.last_charge === "refused" &&
    before.last_charge !== "refused" &&
    after.ended_at === null &&
    !after.closing_as
  ) {
    news.push(
      "A cobrança do seu Premium foi recusada. Para não ficar sem ele, pague de outra forma na página Premium.",
    );
  }
  // A checkout that was dropped is no news, and neither is falling back to "authorized" after a refund.
  const isNews = after.status === "authorized" ? before.status === "pending" : after.started_at !== null;
  const statusNews = after.status !== before.status && (isNews || after.status === "stopped") && describeStatus(after);
  return statusNews ? [...news, statusNews] : news;
}

function describeStatus({ status, withdrawn_at, last_charge }: Change["after"]): string | undefined {
  if (status === "cancelled" && withdrawn_at !== null) {
    return "Recebemos sua desistência: a assinatura foi cancelada, e tudo o que você pagou é devolvido.";
  }
  if (status === "stopped" && (last_charge === "refused" || last_charge === "charged_back")) {
    const what = last_charge === "refused" ? "recusado" : "contestado";
    return `Sua assinatura foi interrompida porque o pagamento foi ${what}. Não haverá novas cobranças.`;
  }
  return STATUS_NEWS[status];
}

function describe(movement: Movement, timeZone: string): string {
  const amount = formatMoney(toReais(movement.amountCents));
  switch (movement.kind) {
    case "paid":
      return `Pagamento de ${amount} confirmado. Seu Premium vai até ${formatDate(movement.premiumUntil, timeZone)}.`;
    case "recovered":
      return `A contestação de ${amount} foi revertida. Seu Premium vai até ${formatDate(movement.premiumUntil, timeZone)}.`;
    case "underpaid":
      return `Recebemos ${amount}, menos que a mensalidade. Esse valor não dá dias de Premium e será devolvido.`;
    default: {
      const what = movement.kind === "refunded" ? "reembolsado" : "contestado";
      const days = movement.tookDays ? ", e os dias que restavam dele saíram do seu Premium" : "";
      return `O pagamento de ${amount} foi ${what}${days}.`;
    }
  }
}
