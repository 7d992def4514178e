import { z } from "zod";
import { defineCalls } from "../call";

/** Served only with Mercado Pago's credentials set. */
export const mercadoPagoCalls = defineCalls({
  "POST /payments/mercadopago/webhook": {
    summary: "A signed notice from Mercado Pago, which only triggers a re-read",
    access: "public",
    query: z.object({
      "data.id": z
        .string()
        .regex(/^[\w-]{1,64}$/, "Identificador inválido.")
        .optional(),
      type: z.string().optional(),
      topic: z.string().optional(),
    }),
    body: z.object({ type: z.string().optional() }),
    response: z.object({ received: z.literal(true) }),
  },
});
