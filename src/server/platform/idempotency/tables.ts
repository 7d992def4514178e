export interface IdempotencyKey {
  key_hash: string;
  user_id: number | null;
  fingerprint: string;
  /** Null while the first request is at work. */
  sealed_answer: Buffer | null;
  expires_at: number;
}

declare module "../db/database" {
  interface Tables {
    idempotency_keys: IdempotencyKey;
  }
}
