import type { z } from "zod";
import { MINUTE } from "~/common/dates";
import type { Calls, ErrorBody } from "~/contracts/call";
import { toast } from "~/web/ui/toast";
import { TOKEN_KEY } from "./first-paint";
import { deleteOnce, withIdempotencyKey } from "./resending";
import { readStored, writeStored } from "./storage";

type Part<C, Name extends string> =
  C extends Record<Name, infer S extends z.ZodType> ? Record<Name, z.input<S>> : unknown;

type Input<C> = Part<C, "params"> &
  Partial<Part<C, "query">> &
  Part<C, "body"> &
  (C extends { upload: object } ? { file?: File } : unknown) &
  Pick<AnyInput, "signal" | "idempotencyKey">;

/** The type of a call's answer: `Answer<typeof bookCalls, "GET /books/:id">`. */
export type Answer<T extends Calls, Key extends keyof T> = T[Key] extends { response: infer S extends z.ZodType }
  ? z.output<S>
  : T[Key] extends { produces: string }
    ? Blob
    : undefined;

interface AnyInput {
  params?: Record<string, string | number>;
  query?: Record<string, unknown>;
  body?: Record<string, unknown>;
  /** Sent as multipart under the field that `uploadField` names. */
  file?: File;
  signal?: AbortSignal;
  /** For a caller that stores a request to send later. Other POSTs get a key by themselves. */
  idempotencyKey?: string;
}

export type Transport = (key: string, input: AnyInput) => Promise<unknown>;

/** A failed call. Status 0 means that no answer came. */
export class ApiError extends Error {
  constructor(
    readonly status: number,
    readonly body: Partial<ErrorBody>,
  ) {
    super(`API answered ${status}`);
  }
}

/** A weak signal can hold a request for minutes, and its form stays locked meanwhile. */
const WRITE_PATIENCE = MINUTE;

let transport: Transport | undefined;

/** The server renders pages through an in-process transport. */
export function setTransport(replacement: Transport): void {
  transport = replacement;
}

/** A typed client for one contract, imported as a type: `const api = apiFor<typeof bookCalls>()`. */
export function apiFor<T extends Calls>(uploadField = "file") {
  return <Key extends keyof T & string>(
    key: Key,
    ...[input]: object extends Input<T[Key]> ? [Input<T[Key]>?] : [Input<T[Key]>]
  ) => {
    const given = (input ?? {}) as AnyInput;
    return (transport ? transport(key, given) : overHttp(key, given, uploadField)) as Promise<Answer<T, Key>>;
  };
}

async function overHttp(
  key: string,
  { params, query, body, file, signal, idempotencyKey: ownKey }: AnyInput,
  uploadField: string,
) {
  const [method = "", template = ""] = key.split(" ");
  const path = template.replace(/:(\w+)/g, (_, name: string) => encodeURIComponent(params?.[name] ?? ""));
  const search = new URLSearchParams(givenEntries(query)).toString();
  const token = readStored(TOKEN_KEY);
  const headers = new Headers(token ? { authorization: `Bearer ${token}` } : {});

  let payload: FormData | string | undefined;
  if (file) {
    payload = new FormData();
    for (const [name, value] of givenEntries(body)) payload.set(name, value);
    payload.set(uploadField, file);
  } else if (body) {
    headers.set("content-type", "application/json");
    payload = JSON.stringify(body);
  }

  const send = (idempotencyKey?: string) => {
    if (idempotencyKey) headers.set("idempotency-key", idempotencyKey);
    const deadline = method === "GET" || file ? undefined : AbortSignal.timeout(WRITE_PATIENCE);
    const request = { method, headers, body: payload, signal: signal ?? deadline };
    return exchange(`/api${path}${search && `?${search}`}`, request, token);
  };
  if (method === "GET" || ownKey) return send(ownKey);
  const write = () => withIdempotencyKey({ method, path, body, file }, send);
  return method === "DELETE" ? deleteOnce(path, write) : write();
}

async function exchange(address: string, request: RequestInit, token: string | null) {
  function noAnswer(error: unknown): never {
    throw request.signal?.reason?.name === "AbortError" ? error : new ApiError(0, {});
  }
  const response = await fetch(address, request).catch(noAnswer);
  if (!response.ok) {
    if (response.status === 401 && token && token === readStored(TOKEN_KEY)) {
      writeStored(TOKEN_KEY, null);
      toast.warning("Entre de novo para continuar de onde parou.", "Sua sessão terminou");
    }
    throw new ApiError(response.status, (await response.json().catch(() => null)) ?? {});
  }
  if (response.status === 204) return undefined;
  const isDownload =
    response.headers.has("content-disposition") || !response.headers.get("content-type")?.includes("json");
  return (isDownload ? response.blob() : response.json()).catch(noAnswer);
}

function givenEntries(values: Record<string, unknown> = {}): [string, string][] {
  return Object.entries(values).flatMap(([name, value]) => (value == null ? [] : [[name, String(value)]]));
}
