import { z } from "zod";

// Only the fields in use are read, and leniently: ids and amounts are documented both as numbers and as text.
const id = z.union([z.string().regex(/^[\w-]+$/), z.number()]).transform(String);
const amount = z.coerce.number().nullish();
const instant = z.iso.datetime({ offset: true }).transform(Date.parse).optional().catch(undefined);

export const createdPreapproval = z.object({ id, init_point: z.url() });

export const preapproval = z.object({ status: z.string() });

export const wholePreapproval = preapproval.extend({
  external_reference: z.coerce.string().nullish(),
  back_url: z.string().nullish(),
  auto_recurring: z.object({ transaction_amount: amount }).nullish(),
  date_created: instant,
});

export const preapprovalPage = z.object({
  results: z.array(preapproval.extend({ id })),
  paging: z.object({ total: z.coerce.number() }),
});

export const instalment = z.object({
  preapproval_id: id,
  transaction_amount: amount,
  date_created: instant,
  payment: z.object({ id: id.nullish(), status: z.string().nullish() }).nullish(),
});
export type Instalment = z.output<typeof instalment>;

export const instalmentPage = z.object({ results: z.array(instalment) });

export const payment = z.object({
  status: z.string(),
  status_detail: z.string().nullish(),
  external_reference: z.string().nullish(),
  transaction_amount: amount,
  date_approved: instant,
});
export type Payment = z.output<typeof payment>;

export const paymentPage = z.object({ results: z.array(payment) });

export const refund = z.object({ status: z.string().optional() }).optional();
