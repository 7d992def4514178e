export interface Preapproval {
  id: string;
  status: string;
  reason: string;
  external_reference: string;
  payer_email: string;
  back_url: string;
  init_point: string;
  auto_recurring: { transaction_amount: number };
  date_created: string;
}

interface Instalment {
  id: number;
  preapproval_id: string;
  status: "scheduled" | "processed";
  date_created: string;
  payment?: { id: number | string; status: string };
}

export interface Payment {
  id: number;
  status: string;
  status_detail?: string;
  external_reference: string;
  transaction_amount: number;
  date_approved: string | null;
}

export interface Notice {
  type: string;
  id: string;
}

/** What Mercado Pago keeps for a seller. Its methods are what the payer and the provider do. */
export class SellerAccount {
  preapprovals = new Map<string, Preapproval>();
  instalments = new Map<string, Instalment>();
  payments = new Map<string, Payment>();
  lastId = 9_000_000_000;
  /** Not yet delivered. */
  readonly notices: Notice[] = [];

  // Oddities reported from the field, for tests to turn on.
  searchLag = 0;
  cancelledSpelling = "cancelled";
  dropsChanges = false;
  hasNoBalance = false;
  checkoutOrigin = "";

  preapproval(id: string): Preapproval {
    const found = this.preapprovals.get(id);
    if (!found) throw new Error(`No preapproval ${id}.`);
    return found;
  }

  paymentsFor(reference: string | null): Payment[] {
    return [...this.payments.values()].filter((payment) => payment.external_reference === reference);
  }

  setStatus(id: string, status: string): void {
    this.preapproval(id).status = status;
    this.notices.push({ type: "subscription_preapproval", id });
  }

  /** An instalment ends as "processed" whether or not its payment was approved. */
  charge(preapprovalId: string, status = "approved", amount?: number): string {
    const { external_reference, auto_recurring } = this.preapproval(preapprovalId);
    const id = ++this.lastId;
    const date = new Date().toISOString().replace("Z", "-00:00");
    const shared = {
      external_reference,
      transaction_amount: amount ?? auto_recurring.transaction_amount,
      date_created: date,
    };
    this.payments.set(String(id), { ...shared, id, status, date_approved: status === "approved" ? date : null });
    const instalmentId = this.addInstalment({
      ...shared,
      preapproval_id: preapprovalId,
      status: "processed",
      // Ids come as numbers and as text. This copy of the status is never updated.
      payment: { id: id % 4 === 1 ? id : String(id), status },
    });
    this.notices.push({ type: "subscription_authorized_payment", id: instalmentId }, { type: "payment", id: `${id}` });
    return String(id);
  }

  /** The payer gives a card, which is checked with a payment of no value. Nothing is charged yet. */
  authorize(id: string): void {
    this.setStatus(id, "authorized");
    this.charge(id, "approved", 0);
    this.addInstalment({ preapproval_id: id, status: "scheduled", date_created: new Date().toISOString() });
  }

  setPayment(id: string, status: string, status_detail?: string): void {
    const payment = this.payments.get(id);
    if (!payment) throw new Error(`No payment ${id}.`);
    Object.assign(payment, { status, status_detail });
    this.notices.push({ type: "payment", id });
  }

  private addInstalment(fields: Omit<Instalment, "id">): string {
    const id = ++this.lastId;
    this.instalments.set(String(id), { ...fields, id });
    return String(id);
  }
}
