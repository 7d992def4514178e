import { z } from "zod";
import { HOUR, SECOND } from "~/common/dates";
import { perSite } from "~/server/platform/per-site";
import { GatewayError } from "../gateway";

const TIMEOUT = 10 * SECOND;

interface Options {
  body?: object;
  headers?: Record<string, string>;
}

/** Calls the provider's API once. Nothing is retried here: a repeated create would make a second subscription. */
export const clientOf = perSite(({ settings }) => {
  let busyUntil = 0;

  return async <T>(call: `${"GET" | "POST" | "PUT"} /${string}`, shape: z.ZodType<T>, options: Options = {}) => {
    if (Date.now() < busyUntil) throw new GatewayError(`${call}: waiting out Retry-After`, "busy");
    const [method, path] = call.split(" ");
    const response = await fetch(settings.MERCADOPAGO_API_URL + path, {
      method,
      headers: {
        authorization: `Bearer ${settings.MERCADOPAGO_ACCESS_TOKEN}`,
        "content-type": "application/json",
        ...options.headers,
      },
      body: JSON.stringify(options.body),
      redirect: "error",
      signal: AbortSignal.timeout(TIMEOUT),
    }).catch((error: Error) => {
      throw new GatewayError(`${call}: ${error.message}`);
    });
    // A replayed refund answers with an empty body, and a proxy's error page is not JSON.
    const answer: unknown = await response.json().catch(() => undefined);

    if (response.status === 429) {
      busyUntil = Date.now() + Math.min((Number(response.headers.get("retry-after")) || 1) * SECOND, HOUR);
    }
    if (!response.ok) throw refusal(call, response.status, answer);
    const parsed = shape.safeParse(answer);
    if (!parsed.success) throw new GatewayError(`${call}: unexpected answer: ${z.prettifyError(parsed.error)}`);
    return parsed.data;
  };
});

const errorBody = z.object({ message: z.string() }).catch({ message: "" });

function refusal(call: string, status: number, answer: unknown): GatewayError {
  const { message } = errorBody.parse(answer);
  const description = `${call}: ${status} ${message}`;
  if (status === 429) return new GatewayError(description, "busy");
  // Another seller's id gives 400 rather than 404.
  if (call.startsWith("GET") && (status === 400 || status === 404)) return new GatewayError(description, "unknown-id");
  if (status === 400 && /payer|user/i.test(message)) return new GatewayError(description, "payer-refused");
  return new GatewayError(description);
}
