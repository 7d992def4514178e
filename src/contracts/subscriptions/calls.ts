import { z } from "zod";
import { EMAIL_MAX } from "../accounts/limits";
import { emailInput } from "../accounts/shapes";
import { defineCalls } from "../call";
import { idParams, pageFields, paging, text } from "../fields";
import { STATUSES } from "./limits";
import { listedSubscription, subscription, subscriptionWithPayments } from "./shapes";

const one = z.object({ subscription });
const noEmail = "Informe o email para cobrança.";

export const subscriptionCalls = defineCalls({
  "GET /subscription/plan": {
    summary: "The Premium plan, and whether it is on sale",
    access: "public",
    response: z.object({
      provider: z.enum(["mercadopago"]).nullable().meta({ description: "Null when not on sale." }),
      amount: z.number(),
      earlyAccess: z.array(z.string()),
    }),
  },
  "GET /subscription/me": {
    summary: "The open subscription, else the latest; 404 with none",
    access: "user",
    response: one,
  },
  "POST /subscription/me/refresh": {
    summary: "Re-read the latest subscription from the provider now",
    access: "user",
    whileSuspended: true,
  },
  "GET /subscription/history": {
    summary: "The reader's subscriptions that began, with their payments, newest first",
    access: "user",
    response: z.object({ subscriptions: z.array(subscriptionWithPayments), total: z.number() }),
  },
  "POST /subscription": {
    summary: "Open a checkout",
    access: "user",
    rateLimit: "post",
    body: z.object({
      planType: z.literal("premium", "Só existe o plano premium.").default("premium"),
      emailPay: z.string(noEmail).trim().min(1, noEmail).pipe(emailInput),
      replaceUnpaid: z
        .boolean("Use verdadeiro ou falso.")
        .optional()
        .meta({ description: "Cancels the open subscription first, if it `isUnpaid`." }),
    }),
    response: one.extend({ init_point: z.string() }),
    status: 201,
  },
  "PATCH /subscription/:id/cancel": {
    summary: "Stop charging and keep the paid days; an admin may cancel anyone's",
    access: "user",
    whileSuspended: true,
    params: idParams,
    response: z.object({ subscription: listedSubscription }),
  },
  "POST /subscription/:id/withdraw": {
    summary: "Within seven days, cancel and be refunded in full",
    access: "user",
    whileSuspended: true,
    params: idParams,
    response: one,
  },
  "GET /subscription/:id/receipt": {
    summary: "The contract and its payments, as a file to keep",
    access: "user",
    params: idParams,
    produces: "text/plain; charset=utf-8",
  },
  "GET /subscription": {
    summary: "Every subscription, newest first",
    access: "admin",
    cached: true,
    query: z.object({
      ...paging(10, 100),
      status: z.enum(["", ...STATUSES], "Status desconhecido.").optional(),
      planType: z.enum(["", "premium", "free"], "Plano desconhecido.").optional(),
      unowned: z.literal("1", "Use 1.").optional().meta({ description: "Only open ones that no account holds." }),
      userEmail: text("O email", EMAIL_MAX).toLowerCase().optional(),
    }),
    response: z.object({ subscriptions: z.array(listedSubscription), ...pageFields }),
  },
});
