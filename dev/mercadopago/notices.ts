import { createHmac, randomUUID } from "node:crypto";
import type { Notice } from "./seller-account";

/** Posts to a site, below its `/api`. */
export interface SiteClient {
  post(path: string, body: object, options: { headers: Record<string, string> }): Promise<unknown>;
}

export function clientAt(siteUrl: string): SiteClient {
  return {
    post: (path, body, { headers }) =>
      fetch(new URL(`/api${path}`, siteUrl), {
        method: "POST",
        headers: { ...headers, "content-type": "application/json" },
        body: JSON.stringify(body),
      }).then((response) => response.text()),
  };
}

/** Signs afresh, as the provider does for each resend. */
export function sendNotice(site: SiteClient, { type, id }: Notice, secret: string): Promise<unknown> {
  const requestId = randomUUID();
  const ts = Math.floor(Date.now() / 1000);
  const v1 = createHmac("sha256", secret).update(`id:${id};request-id:${requestId};ts:${ts};`).digest("hex");
  const headers = { "x-signature": `ts=${ts},v1=${v1}`, "x-request-id": requestId };
  const body = { id: ts, type, live_mode: true, data: { id } };
  return site.post(`/payments/mercadopago/webhook?data.id=${id}&type=${type}`, body, { headers });
}
