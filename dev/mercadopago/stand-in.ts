import { randomUUID } from "node:crypto";
import { once } from "node:events";
import { createServer, type IncomingMessage, type ServerResponse } from "node:http";
import type { AddressInfo } from "node:net";
import { text } from "node:stream/consumers";
import { type Answer, apiOf, refuse } from "./api";
import { play } from "./events";
import { clientAt, type SiteClient, sendNotice } from "./notices";
import { CHECKOUT_PATH, checkoutPage, listPage, preapprovalIdIn } from "./pages";
import { type Notice, SellerAccount } from "./seller-account";

type Outcome = Answer | "drop" | "hang";

/** Mercado Pago on loopback: its API for the site, and a checkout where a person chooses what happens. */
export class StandIn extends SellerAccount {
  url = "";
  readonly calls: string[] = [];
  /** For a test to replace an answer of the API. */
  intercept: (call: string, answer: () => Answer) => Outcome | Promise<Outcome> = (_call, answer) => answer();

  readonly server = createServer((request, response) => {
    const url = new URL(request.url ?? "/", this.url);
    const isPage = url.pathname === "/" || url.pathname === CHECKOUT_PATH;
    const serving = isPage ? this.servePage(url, request, response) : this.serveCall(url, request, response);
    serving.catch((error: unknown) => response.writeHead(500, { "content-type": "text/plain" }).end(String(error)));
  });

  private readonly api = apiOf(this);
  private readonly token = randomUUID();
  private readonly secret = randomUUID();

  static async start(port = 0): Promise<StandIn> {
    const standIn = new StandIn();
    await once(standIn.server.listen(port, "127.0.0.1"), "listening");
    standIn.url = `http://127.0.0.1:${(standIn.server.address() as AddressInfo).port}`;
    standIn.checkoutOrigin = standIn.url;
    return standIn;
  }

  /** What makes a site sell through it. */
  get settings() {
    return {
      PAYMENT_PROVIDER: "mercadopago",
      MERCADOPAGO_API_URL: this.url,
      MERCADOPAGO_ACCESS_TOKEN: this.token,
      MERCADOPAGO_WEBHOOK_SECRET: this.secret,
    };
  }

  deliver(site: SiteClient, notice: Notice, secret = this.secret): Promise<unknown> {
    return sendNotice(site, notice, secret);
  }

  async deliverAll(site: SiteClient): Promise<void> {
    for (const notice of this.notices.splice(0)) await this.deliver(site, notice);
  }

  stop(): void {
    this.server.close().closeAllConnections();
  }

  private async servePage(url: URL, request: IncomingMessage, response: ServerResponse) {
    const preapproval = this.preapprovals.get(preapprovalIdIn(url));
    if (!preapproval || request.method !== "POST") {
      const page = preapproval ? checkoutPage(this, preapproval.id) : listPage(this);
      return response.writeHead(200, { "content-type": "text/html; charset=utf-8" }).end(page);
    }
    // Like a real checkout, it sends the payer back once it is over.
    const location = preapproval.status === "pending" ? preapproval.back_url : request.url;
    play(this, preapproval.id, new URLSearchParams(await text(request)).get("event") ?? "");
    await this.deliverAll(clientAt(preapproval.back_url));
    return response.writeHead(303, { location }).end();
  }

  private async serveCall({ pathname, searchParams: query }: URL, request: IncomingMessage, response: ServerResponse) {
    const id = /\/([\da-f]{6,})(\/|$)/.exec(pathname)?.[1] ?? "";
    const call = `${request.method} ${id ? pathname.replace(id, ":id") : pathname}`;
    const { headers } = request;
    const body = JSON.parse((await text(request)) || "{}");
    this.calls.push(call);

    const outcome = await this.intercept(call, () => {
      if (headers.authorization !== `Bearer ${this.token}`) return refuse(401, "invalid token");
      return structuredClone(this.api[call]?.({ id, query, body, headers })) ?? refuse(404, "not found");
    });
    if (outcome === "hang") return;
    if (outcome === "drop") return request.socket.destroy();
    const [status, answer, extraHeaders] = outcome;
    response.writeHead(status, { "content-type": "application/json", ...extraHeaders }).end(JSON.stringify(answer));
  }
}
