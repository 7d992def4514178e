import { hash } from "node:crypto";
import { hashRaw } from "@node-rs/argon2";
import type { FastifyRequest } from "fastify";
import { hasSecretField } from "~/common/secret-fields";
import type { Call } from "~/contracts/call";
import { invalid } from "../errors";
import type { Upload } from "../http/upload";
import type { IdempotencyKey } from "./tables";

export const KEY_MAX = 255;

export interface Attempt {
  row: Pick<IdempotencyKey, "key_hash" | "user_id" | "fingerprint">;
  /** Seals the answer. It is never stored, and only the same key with the same request gives it again. */
  secret: Buffer;
}

/** Every POST with a JSON answer or none, but for the public ones that create nothing, such as login. */
export function takesIdempotencyKey(method: string, call: Call): boolean {
  return method === "POST" && !call.produces && (call.access !== "public" || call.status === 201);
}

/** What tells a request's repeats from other requests. */
export async function identify(request: FastifyRequest, call: Call, body: unknown, file?: Upload): Promise<Attempt> {
  const { "idempotency-key": key = "", authorization = "" } = request.headers;
  if (key.length > KEY_MAX) throw invalid("Idempotency-Key", `A chave pode ter no máximo ${KEY_MAX} caracteres.`);

  const userId = request.viewer?.id ?? null;
  const scope = sha256(JSON.stringify([userId, request.url, key]));
  const content = sha256(scope, JSON.stringify([key, body]), file ? hash("sha256", file.bytes) : "");
  // A key may be easy to guess, so a row must be no shortcut to a password, nor open without the session's token.
  const isSensitive = call.secretAnswer || hasSecretField(body);
  const secret = isSensitive ? await hashRaw(sha256(content, authorization), { salt: scope }) : content;
  const fingerprint = sha256(secret).toString("base64url");
  // Visitors cannot be told apart, so one's key must not get in another's way.
  const keyHash = userId === null ? fingerprint : scope.toString("base64url");
  return { row: { key_hash: keyHash, user_id: userId, fingerprint }, secret };
}

function sha256(...parts: (string | Buffer)[]): Buffer {
  return hash("sha256", Buffer.concat(parts.map((part) => Buffer.from(part))), "buffer");
}
