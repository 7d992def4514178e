import { invalid } from "~/server/platform/errors";
import type { Site } from "~/server/platform/site";
import { isRightPassword } from "./passwords";
import { proofTarget, throttled } from "./throttle";
import { spendCode } from "./two-step/codes";
import type { User } from "./users";

/** A wrong one is a field error and not a 401, which would sign the reader out. */
export async function checkCurrentPassword(site: Site, user: User, password: string | undefined): Promise<void> {
  if (!password) throw invalid("currentPassword", "Informe a senha atual.");
  const isRight = await throttled(site, proofTarget(user.id, "password"), () =>
    isRightPassword(password, user.password_hash),
  );
  if (isRight) return;
  site.log.warn({ userId: user.id }, "wrong current password");
  throw invalid("currentPassword", "A senha atual está incorreta.");
}

export async function checkCode(site: Site, userId: number, code: string | undefined): Promise<void> {
  if (!code) throw invalid("code", "Informe o código.");
  if (await isRightCode(site, userId, code)) return;
  site.log.warn({ userId }, "wrong two-step code");
  throw invalid("code", WRONG_CODE);
}

export const WRONG_CODE = "Código incorreto ou já usado.";

export function isRightCode(site: Site, userId: number, code: string): Promise<boolean> {
  return throttled(site, proofTarget(userId, "code"), () => spendCode(site.db, userId, code));
}
