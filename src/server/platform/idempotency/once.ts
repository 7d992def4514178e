import { setTimeout as sleep } from "node:timers/promises";
import { DAY, MINUTE, SECOND } from "~/common/dates";
import { compiledOnce } from "../db/compiled-once";
import type { Db } from "../db/database";
import type { Slot } from "../db/slots";
import { Refusal } from "../errors";
import type { Site } from "../site";
import type { Attempt } from "./identify";
import { seal, unseal } from "./sealing";

const ANSWER_KEPT_MS = DAY;
/** After this, a request that never answered is taken to have died with its instance. */
const CLAIM_MS = 2 * MINUTE;
const LONGEST_PAUSE_MS = 4 * SECOND;

/** Does `work` for the first of an attempt's requests, on any instance. The others wait for its answer. */
export async function answerOnce(site: Site, attempt: Attempt, work: () => Promise<unknown>): Promise<unknown> {
  const { row, secret } = attempt;
  for (let pauseMs = 10; pauseMs < LONGEST_PAUSE_MS; pauseMs *= 1.5) {
    const now = Date.now();
    const [first] = await findCurrent(site.db, row.key_hash, now);
    if (!first && (await claim(site.db, row, now, now + CLAIM_MS)).length > 0) return workAndKeep(site, attempt, work);
    if (first && first.fingerprint !== row.fingerprint) {
      throw new Refusal(422, "A chave deste envio já foi usada com outros dados.");
    }
    if (first?.sealed_answer) return unseal(first.sealed_answer, secret);
    await sleep(pauseMs);
  }
  throw new Refusal(409, "Este envio ainda está em andamento. Tente de novo em instantes.", { retryAfterSeconds: 5 });
}

async function workAndKeep({ db, log }: Site, { row, secret }: Attempt, work: () => Promise<unknown>) {
  // The caller must hear how the work ended, whatever becomes of the bookkeeping.
  const note = (err: unknown) => log.error({ err }, "idempotency key not updated");
  const answer = await work().catch(async (error: unknown) => {
    await db.deleteFrom("idempotency_keys").where("key_hash", "=", row.key_hash).execute().catch(note);
    throw error;
  });
  await keepAnswer(db, row.key_hash, seal(answer, secret), Date.now() + ANSWER_KEPT_MS).catch(note);
  return answer;
}

export async function purgeKeys({ db }: Site): Promise<void> {
  await db.deleteFrom("idempotency_keys").where("expires_at", "<=", Date.now()).execute();
}

const findCurrent = compiledOnce((db: Db, keyHash: Slot<string>, now: Slot<number>) =>
  db
    .selectFrom("idempotency_keys")
    .select(["fingerprint", "sealed_answer"])
    .where("key_hash", "=", keyHash)
    .where("expires_at", ">", now),
);

const keepAnswer = compiledOnce((db: Db, keyHash: Slot<string>, sealed: Slot<Buffer>, until: Slot<number>) =>
  db.updateTable("idempotency_keys").set({ sealed_answer: sealed, expires_at: until }).where("key_hash", "=", keyHash),
);

const claim = compiledOnce((db: Db, row: Slot<Attempt["row"]>, now: Slot<number>, until: Slot<number>) =>
  db
    .insertInto("idempotency_keys")
    .values({ ...row, expires_at: until })
    .onConflict((conflict) =>
      conflict
        .column("key_hash")
        .doUpdateSet({ fingerprint: row.fingerprint, sealed_answer: null, expires_at: until })
        .where("idempotency_keys.expires_at", "<=", now),
    )
    .returning("key_hash"),
);
