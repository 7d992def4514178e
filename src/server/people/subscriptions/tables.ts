import type { Generated, Selectable } from "kysely";
import type { ChargeOutcome, PaymentKind, Status } from "~/contracts/subscriptions/limits";
import type { ProviderName } from "./gateway";

interface SubscriptionsTable {
  id: Generated<number>;
  /** Null once the account is erased, or when a restore lost it. */
  user_id: number | null;
  provider: ProviderName;
  /** Null until the provider's answer is stored. The checkout link is given out only after that. */
  provider_id: string | null;
  /** Our own name for it, which the provider copies to its payments. */
  reference: string;
  status: Status;
  /** The status it will take once the provider confirms a cancellation that we asked for. */
  closing_as: Status | null;
  amount_cents: number;
  /** What the ledger says was paid and not returned. */
  kept_cents: Generated<number>;
  last_charge: ChargeOutcome | null;
  billing_email: string | null;
  checkout_url: string | null;
  created_at: number;
  started_at: number | null;
  /** Set exactly when the status is closed. A reader has at most one row without it. */
  ended_at: number | null;
  withdrawn_at: number | null;
  /** When the provider read behind `status` began, so that an older read cannot overwrite a newer one. */
  read_at: Generated<number>;
  /** The last time anything happened to it. Checks grow rarer from there. */
  stirred_at: number;
  next_check_at: number | null;
}

export type Subscription = Selectable<SubscriptionsTable>;

declare module "~/server/platform/db/database" {
  interface Tables {
    subscriptions: SubscriptionsTable;
    /** The ledger: rows are only ever added. */
    payments: {
      id: Generated<number>;
      subscription_id: number;
      provider_payment_id: string;
      kind: PaymentKind;
      amount_cents: number;
      happened_at: number;
    };
    /** Which stretch of a reader's Premium each payment bought. */
    paid_periods: {
      id: Generated<number>;
      user_id: number;
      subscription_id: number;
      provider_payment_id: string;
      starts_at: number;
      ends_at: number;
      billing_day: number;
    };
  }
}
