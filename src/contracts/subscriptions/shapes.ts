import { z } from "zod";
import { id, timestamp } from "../fields";
import { CHARGE_OUTCOMES, PAYMENT_LABELS, type PaymentKind, STATUSES } from "./limits";

/** As admins see it. `user` is null when no account holds it. */
export const listedSubscription = z.object({
  _id: id,
  status: z.enum(STATUSES),
  planType: z.literal("premium"),
  startDate: timestamp,
  endDate: timestamp.nullable().meta({ description: "The end of its paid days or, with none, when it closed." }),
  amount: z.number().meta({ description: "In reais." }),
  currency: z.literal("BRL"),
  isClosing: z.boolean().meta({ description: "A cancellation was asked for and awaits the provider." }),
  isRefunding: z.boolean().meta({ description: "A withdrawal's refund awaits the provider." }),
  isWithdrawn: z.boolean(),
  isUnpaid: z.boolean().meta({ description: "Still open, but its last charge was refused or its paid days are over." }),
  lastCharge: z.enum(CHARGE_OUTCOMES).nullable(),
  user: z.object({ _id: id, name: z.string(), email: z.string() }).nullable(),
});
export type ListedSubscription = z.output<typeof listedSubscription>;

/** As its owner sees it. */
export const subscription = listedSubscription.extend({
  emailPay: z.string().nullable(),
  checkoutUrl: z.string().nullable().meta({ description: "Resumes a pending checkout." }),
  withdrawUntil: timestamp.nullable().meta({ description: "Set while the reader may withdraw and be refunded." }),
});
export type OwnSubscription = z.output<typeof subscription>;

const payment = z.object({
  _id: id,
  kind: z.enum(Object.keys(PAYMENT_LABELS) as PaymentKind[]),
  providerPaymentId: z.string(),
  amount: z.number(),
  date: timestamp,
});

export const subscriptionWithPayments = subscription.extend({ payments: z.array(payment) });
export type SubscriptionWithPayments = z.output<typeof subscriptionWithPayments>;
