import { setTimeout as sleep } from "node:timers/promises";
import { DAY, MINUTE, SECOND } from "~/common/dates";
import { compiledOnce } from "../db/compiled-once";
import type { Db } from "../db/database";
import type { Slot } from "../db/slots";
import { beforeCommit, transact } from "../db/transact";
import { Refusal } from "../errors";
import type { Site } from "../site";
import type { Attempt } from "./identify";
import { seal, unseal } from "./sealing";

const ANSWER_KEPT_MS = DAY;
/** After this, a request that never answered is taken to have died with its instance. */
export const CLAIM_MS = 2 * MINUTE;
const LONGEST_PAUSE_MS = 4 * SECOND;
/** Stands for the answer from the moment the work commits, so that a crash then cannot lead to doing it twice. */
const STORED = Buffer.from("stored");
export const ANSWER_LOST = "Este envio já tinha chegado. Atualize a página e confira antes de enviar de novo.";

/** Does `work` for the first of an attempt's requests, on any instance. The others wait for its answer. */
export async function answerOnce(site: Site, attempt: Attempt, work: () => Promise<unknown>): Promise<unknown> {
  const { row, secret } = attempt;
  for (let pauseMs = 10; pauseMs < LONGEST_PAUSE_MS; pauseMs *= 1.5) {
    const now = Date.now();
    const [first] = await findCurrent(site.db, row.key_hash, now);
    if (!first && (await claimKey(site, row, now))) return workAndKeep(site, attempt, work);
    if (first && first.fingerprint !== row.fingerprint) {
      throw new Refusal(422, "A chave deste envio já foi usada com outros dados.");
    }
    if (first?.sealed_answer) {
      if (!STORED.equals(first.sealed_answer)) return unseal(first.sealed_answer, secret);
      const storedAt = first.expires_at - ANSWER_KEPT_MS;
      if (now - storedAt >= CLAIM_MS) throw new Refusal(422, ANSWER_LOST);
    }
    await sleep(pauseMs);
  }
  throw new Refusal(409, "Este envio ainda está em andamento. Tente de novo em instantes.", { retryAfterSeconds: 5 });
}

/** SQLite stores writes in order, so there the work starts at once, and the claim shares its disk sync. */
function claimKey({ db, engine }: Site, row: Attempt["row"], now: number): Promise<boolean> {
  const isWonIn = async (tx: Db) => (await claim(tx, row, now, now + CLAIM_MS)).length > 0;
  if (engine !== "sqlite") return isWonIn(db);
  return new Promise((resolve, reject) => void transact(db, (tx) => isWonIn(tx).then(resolve)).catch(reject));
}

async function workAndKeep({ db, log }: Site, { row, secret }: Attempt, work: () => Promise<unknown>) {
  // The caller must hear how the work ended, whatever becomes of the bookkeeping.
  const note = (err: unknown) => log.error({ err }, "idempotency key not updated");
  // Background work that the request starts inherits this step, and may outlive it.
  let isWorking = true;
  const lastStep = async (tx: Db) => {
    if (isWorking) await markStored(tx, row.key_hash, Date.now() + ANSWER_KEPT_MS);
  };
  const working = beforeCommit.run(lastStep, work).finally(() => {
    isWorking = false;
  });
  const answer = await working.catch(async (error: unknown) => {
    const release = db.deleteFrom("idempotency_keys").where("key_hash", "=", row.key_hash);
    await (error instanceof Refusal ? release : release.where("sealed_answer", "is", null)).execute().catch(note);
    throw error;
  });
  await keepAnswer(db, row, seal(answer, secret), Date.now() + ANSWER_KEPT_MS).catch(note);
  return answer;
}

export async function purgeKeys({ db }: Site): Promise<void> {
  await db.deleteFrom("idempotency_keys").where("expires_at", "<=", Date.now()).execute();
}

const findCurrent = compiledOnce((db: Db, keyHash: Slot<string>, now: Slot<number>) =>
  db
    .selectFrom("idempotency_keys")
    .select(["fingerprint", "sealed_answer", "expires_at"])
    .where("key_hash", "=", keyHash)
    .where("expires_at", ">", now),
);

const markStored = compiledOnce((db: Db, keyHash: Slot<string>, until: Slot<number>) =>
  db
    .updateTable("idempotency_keys")
    .set({ sealed_answer: STORED, expires_at: until })
    .where("key_hash", "=", keyHash)
    .where("sealed_answer", "is", null),
);

const keepAnswer = compiledOnce((db: Db, row: Slot<Attempt["row"]>, sealed: Slot<Buffer>, until: Slot<number>) =>
  db
    .insertInto("idempotency_keys")
    .values({ ...row, sealed_answer: sealed, expires_at: until })
    .onConflict((claimed) =>
      claimed
        .column("key_hash")
        .doUpdateSet(({ ref }) => ({ sealed_answer: ref("excluded.sealed_answer"), expires_at: until })),
    ),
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
