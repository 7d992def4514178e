import { randomBytes } from "node:crypto";
import { hashPassword } from "~/server/people/accounts/passwords";
import { forgetFailures } from "~/server/people/accounts/throttle";
import { createUser, findUserByEmail, setAccountColumns } from "~/server/people/accounts/users";
import type { Db } from "~/server/platform/db/database";

export const ADMIN = { name: "Equipe Entrelinhas", email: "admin@entrelinhas.example", role: "admin" } as const;
export const READER = { name: "Marina Duarte", email: "leitora@entrelinhas.example", role: "user" } as const;

/** Stands for a password hash in an account that nobody can sign in to. */
export const NO_PASSWORD = "none";

/** Gives the account a new random password, making the account again if a visit deleted it. Its sessions go on. */
export async function renewPassword(db: Db, login: typeof ADMIN | typeof READER): Promise<string> {
  const password = randomBytes(9).toString("hex");
  const passwordHash = await hashPassword(password);
  const user = (await findUserByEmail(db, login.email)) ?? (await createUser(db, { ...login, passwordHash }));
  await setAccountColumns(db, user.id, { password_hash: passwordHash });
  await forgetFailures(db, user);
  return password;
}
