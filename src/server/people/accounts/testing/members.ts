import { randomUUID } from "node:crypto";
import { Secret, TOTP } from "otpauth";

export const PASSWORD = "marcador de página 42";
export const NEW_PASSWORD = "orelha de livro dobrada";

/** A signed-in client whose account has a real password. `logIn` takes changes to the credentials. */
export async function member({ visitor, withToken, db }, { role, ...fields } = {}) {
  const account = { name: "Ana Prado", email: `${randomUUID()}@example.com`, ...fields };
  const { body } = await visitor.post("/users/register", { ...account, password: PASSWORD, confirmPassword: PASSWORD });
  const id = body.user._id;
  if (role) await db.updateTable("users").set({ role }).where("id", "=", Number(id)).execute();
  return {
    ...withToken(body.token),
    ...account,
    id,
    logIn: (changes, options) =>
      visitor.post("/users/login", { email: account.email, password: PASSWORD, ...changes }, options),
  };
}

/** What an authenticator app shows now, or `steps` half-minutes from now. */
export function appCode(secret, steps = 0) {
  return TOTP.generate({ secret: Secret.fromBase32(secret), timestamp: Date.now() + steps * 30_000 });
}

export async function turnOnTwoStep(client) {
  const { secret } = (await client.post("/users/me/two-step/setup", { currentPassword: PASSWORD })).body;
  const code = appCode(secret);
  const { recoveryCodes } = (await client.post("/users/me/two-step", { currentPassword: PASSWORD, code })).body;
  return { secret, code, recoveryCodes };
}

export const isSignedIn = async (client) => (await client.get("/users/myprofile")).status === 200;
