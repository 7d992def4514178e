import type { FastifyRequest } from "fastify";
import { transact } from "~/server/platform/db/transact";
import { invalid, Refusal, unauthenticated } from "~/server/platform/errors";
import type { Site } from "~/server/platform/site";
import { deviceName } from "./device";
import { queueLinkMail } from "./links/link-mail";
import { hashChosenPassword, isRightPassword } from "./passwords";
import { isRightCode, WRONG_CODE } from "./proofs";
import { startSession } from "./sessions";
import { throttledLogin } from "./throttle";
import { createUser, findUserByEmail, lockUser, toAccount, type User } from "./users";

interface Credentials {
  email: string;
  password: string;
  code?: string;
}

export async function register(
  site: Site,
  { name, email, password }: Credentials & { name: string },
  request: FastifyRequest,
) {
  const { SITE_NAME: siteName, MINIMUM_AGE: minimumAge } = site.settings;
  const passwordHash = await hashChosenPassword(password, { name, email, siteName });
  const { user, token } = await transact(site.db, async (tx) => {
    const user = await createUser(tx, { name, email, passwordHash, minimumAge });
    await queueLinkMail(site, tx, user.email, "confirm");
    return { user, token: await startSession(tx, user.id, deviceName(request.headers["user-agent"])) };
  });
  return { token, user: toAccount(user) };
}

/** The log names the account by id only: people type passwords into the e-mail field too. */
export async function logIn(site: Site, credentials: Credentials, request: FastifyRequest) {
  const user = await findUserByEmail(site.db, credentials.email);
  const attempt = { userId: user?.id, ip: request.ip };
  try {
    const signedIn = await admit(site, user, credentials, request);
    request.log.info(attempt, "login accepted");
    return signedIn;
  } catch (error) {
    if (error instanceof Refusal) request.log.warn({ ...attempt, reason: error.message }, "login refused");
    throw error;
  }
}

async function admit(
  site: Site,
  user: User | undefined,
  { email, password, code }: Credentials,
  request: FastifyRequest,
) {
  const isRight = await throttledLogin(site, email, request.ip, () => isRightPassword(password, user?.password_hash));
  if (!isRight || !user) throw wrongCredentials();
  if (user.has_two_step) {
    if (!code) throw codeNeeded("Informe o código de verificação.");
    if (!(await isRightCode(site, user.id, code))) throw codeNeeded(WRONG_CODE);
  }

  return transact(site.db, async (tx) => {
    // A change made while the password was being checked has ended every session, and this one must not outlive it.
    const current = await lockUser(tx, user.id);
    if (current.password_hash !== user.password_hash || current.has_two_step > user.has_two_step)
      throw wrongCredentials();
    return {
      token: await startSession(tx, user.id, deviceName(request.headers["user-agent"])),
      user: toAccount(current),
    };
  });
}

const wrongCredentials = () => unauthenticated("Email ou senha incorretos.");
const codeNeeded = (message: string) => invalid("code", message, 401);
