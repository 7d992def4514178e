import { exportedByHook, kept, notExported, type References } from "~/server/platform/references/rules";

export default {
  subscriptions: { user_id: kept("payment records stay, without the billing e-mail", exportedByHook) },
  paid_periods: { user_id: notExported("worked out from the payments, which are exported") },
} satisfies References;
