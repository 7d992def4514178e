import { hash, randomInt } from "node:crypto";
import type { Db } from "~/server/platform/db/database";

const RECOVERY_CODES = 10;
/** Without the characters that are mistaken for one another on paper. Sixteen of them hold 79 bits. */
const ALPHABET = "abcdefghjkmnpqrstuvwxyz23456789";

/** Whether this is the authenticator's code or a recovery code. Either works only once. */
export function spendCode(db: Db, userId: number, typed: string): Promise<boolean> {
  const code = bare(typed);
  return /^\d{6}$/.test(code) ? spendAppCode(db, userId, code) : spendRecoveryCode(db, userId, code);
}

async function spendAppCode(db: Db, userId: number, token: string): Promise<boolean> {
  const { Secret, TOTP } = await import("otpauth");
  const found = await db.selectFrom("authenticators").select("secret").where("user_id", "=", userId).executeTakeFirst();
  if (!found) return false;

  const timestamp = Date.now();
  const drift = TOTP.validate({ token, secret: Secret.fromBase32(found.secret), timestamp, window: 1 });
  if (drift === null) return false;
  const step = TOTP.counter({ timestamp }) + drift;
  const { numUpdatedRows } = await db
    .updateTable("authenticators")
    .set({ last_step: step })
    .where("user_id", "=", userId)
    .where("last_step", "<", step)
    .executeTakeFirstOrThrow();
  return numUpdatedRows > 0;
}

async function spendRecoveryCode(db: Db, userId: number, code: string): Promise<boolean> {
  const { numDeletedRows } = await db
    .deleteFrom("recovery_codes")
    .where("user_id", "=", userId)
    .where("code_hash", "=", hash("sha256", code))
    .executeTakeFirstOrThrow();
  return numDeletedRows > 0;
}

/** Only hashes are kept, so this is the one time that the codes can be shown. */
export async function replaceRecoveryCodes(tx: Db, userId: number): Promise<string[]> {
  const group = () => Array.from({ length: 4 }, () => ALPHABET[randomInt(ALPHABET.length)]).join("");
  const codes = Array.from({ length: RECOVERY_CODES }, () => Array.from({ length: 4 }, group).join("-"));
  await tx.deleteFrom("recovery_codes").where("user_id", "=", userId).execute();
  await tx
    .insertInto("recovery_codes")
    .values(codes.map((code) => ({ user_id: userId, code_hash: hash("sha256", bare(code)) })))
    .execute();
  return codes;
}

function bare(code: string): string {
  return code.toLowerCase().replace(/[\s-]/g, "");
}
