import { setTimeout } from "node:timers/promises";
import type { FastifyInstance } from "fastify";
import { SECOND } from "~/common/dates";
import { mercadoPagoCalls } from "~/contracts/subscriptions/provider-calls";
import { unauthenticated, unavailable } from "~/server/platform/errors";
import { implement } from "~/server/platform/http/implement";
import type { Site } from "~/server/platform/site";
import { dueNow } from "../deadlines";
import { asGatewayError } from "../gateway";
import { trySync } from "../sync";
import * as answers from "./answers";
import { clientOf } from "./client";
import { recoverIfOurs } from "./forgotten";
import { isSigned } from "./signature";

/** The provider wants its answer within 22 seconds. Work that takes longer goes on after the answer. */
const PATIENCE = 15 * SECOND;

export function serveWebhook(app: FastifyInstance, site: Site, secret: string): void {
  implement(app, mercadoPagoCalls, {
    async "POST /payments/mercadopago/webhook"({ query, body, request: { headers } }) {
      const dataId = query["data.id"];
      // An unsigned copy in the provider's older format. Refusing it would only have it sent again.
      if (query.topic && !dataId) return { received: true } as const;

      const signed = {
        dataId,
        signature: headers["x-signature"]?.toString(),
        requestId: headers["x-request-id"]?.toString(),
      };
      if (!isSigned(signed, secret)) throw unauthenticated("Assinatura inválida.");
      if (dataId) {
        const rereading = reread(site, query.type ?? body.type, dataId).catch((error: unknown) => {
          if (asGatewayError(error).reason === "unknown-id") return;
          site.log.error({ err: error }, "payment notice not resolved");
          throw unavailable("Não foi possível consultar o Mercado Pago.");
        });
        await Promise.race([rereading, setTimeout(PATIENCE, null, { ref: false })]);
      }
      return { received: true } as const;
    },
  });
}

async function reread(site: Site, topic: string | undefined, dataId: string): Promise<void> {
  const subject = await subjectOf(site, topic, dataId);
  if (!subject?.value) return;

  // Marked first, so that the reconciliation takes over if this read fails or the charge is not listed yet.
  const subscription = await site.db
    .updateTable("subscriptions")
    .set(dueNow())
    .where(subject.column, "=", subject.value)
    .returning("id")
    .executeTakeFirst();
  if (subscription) await trySync(site, subscription.id);
  // A payment does not name its subscription. Its instalment's notice does, and so does the daily search.
  else if (subject.column === "provider_id") await recoverIfOurs(site, subject.value);
}

/** How to find the subscription that a notice is about. */
async function subjectOf(site: Site, topic: string | undefined, id: string) {
  const call = clientOf(site);
  if (topic === "subscription_preapproval") return { column: "provider_id", value: id } as const;
  if (topic === "subscription_authorized_payment") {
    const instalment = await call(`GET /authorized_payments/${id}`, answers.instalment);
    return { column: "provider_id", value: instalment.preapproval_id } as const;
  }
  if (topic !== "payment") return undefined;
  const payment = await call(`GET /v1/payments/${id}`, answers.payment);
  return { column: "reference", value: payment.external_reference } as const;
}
