import type { ChargeOutcome, Status } from "~/contracts/subscriptions/limits";

export type ProviderName = "mercadopago";

/** What a payment provider must do. It holds no billing rule: those are written once, above it. */
export interface Gateway {
  /** Opens a checkout. Not safe to repeat: each call makes another subscription. */
  create(order: Order): Promise<{ id: string; checkoutUrl: string }>;
  /** Null for a status that we do not know. */
  read(id: string): Promise<RemoteStatus | null>;
  /** Returns only once the subscription can no longer be charged. Safe to repeat. */
  cancel(id: string): Promise<void>;
  /** Oldest first. A new charge may take minutes to appear. */
  listCharges(id: string): Promise<Charge[]>;
  /** Whether a boleto or Pix was issued and can still be paid, even if it is not listed as a charge yet. */
  awaitsPayment(reference: string): Promise<boolean>;
  /** Returns the whole of a paid charge. Safe to repeat. */
  refund(chargeId: string): Promise<void>;
}

export interface Order {
  reference: string;
  payerEmail: string;
  amountCents: number;
}

/** "Active" is not the provider's to say: it is `authorized` plus a payment. */
export type RemoteStatus = Exclude<Status, "active">;

export type ChargeState = Exclude<ChargeOutcome, "underpaid">;

export interface Charge {
  id: string;
  state: ChargeState;
  amountCents: number;
  chargedAt: number;
}

/** The provider refused or did not answer. Unless it refused, the request may still have taken effect. */
export class GatewayError extends Error {
  constructor(
    message: string,
    readonly reason: "failed" | "busy" | "payer-refused" | "unknown-id" = "failed",
  ) {
    super(message);
  }
}

/** For `catch`: a provider's failure becomes a value, and any other error goes on. */
export function asGatewayError(error: unknown): GatewayError {
  if (error instanceof GatewayError) return error;
  throw error;
}
