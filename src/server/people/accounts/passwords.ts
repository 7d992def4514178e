import { hash, verify } from "@node-rs/argon2";
import pLimit from "p-limit";
import { SECOND } from "~/common/dates";
import { invalid } from "~/server/platform/errors";
import { tooOften } from "~/server/platform/rate-limits/limiter";
import { isGuessable, type Owner } from "./common-passwords";

// Argon2id at OWASP's minimum: 19 MiB, two passes, one lane.
const COST = { memoryCost: 19_456, timeCost: 2, parallelism: 1 };

/** Half of Node's four worker threads, which files, compression and images also need. */
const AT_ONCE = 2;
/** Room for a whole school pressing the button together. */
const MOST_WAITING = 600;

const hashers = pLimit(AT_ONCE);

/** For a password that its owner chose: refuses one that an attacker would try first. */
export async function hashChosenPassword(password: string, owner: Owner): Promise<string> {
  if (await isGuessable(password, owner)) {
    throw invalid("password", "Esta senha é comum demais ou fácil de adivinhar. Escolha outra.");
  }
  return hashPassword(password);
}

export function hashPassword(password: string): Promise<string> {
  return queued(() => hash(password.normalize("NFC"), COST));
}

/** Takes as long for an unknown account as for a wrong password. */
export async function isRightPassword(password: string, storedHash: string | undefined): Promise<boolean> {
  if (storedHash?.startsWith("$argon2")) return queued(() => verify(storedHash, password.normalize("NFC")));
  await hashPassword(password);
  return false;
}

async function queued<T>(work: () => Promise<T>): Promise<T> {
  if (hashers.pendingCount >= MOST_WAITING) throw tooOften(Date.now() + 2 * SECOND);
  return hashers(work);
}
