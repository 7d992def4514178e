import type { Db } from "~/server/platform/db/database";
import { transact } from "~/server/platform/db/transact";
import { conflict } from "~/server/platform/errors";
import type { Site } from "~/server/platform/site";
import type { Viewer } from "~/server/platform/viewer";
import { mailAccountChanges } from "../links/letters";
import { checkCode, checkCurrentPassword } from "../proofs";
import { endSessions } from "../sessions";
import { getUser, lockUser, setAccountColumns, type User } from "../users";
import { replaceRecoveryCodes } from "./codes";

interface Proofs {
  currentPassword: string;
  code: string;
}

export async function setUp(site: Site, userId: number, currentPassword: string) {
  const user = await getUser(site.db, userId);
  await checkCurrentPassword(site, user, currentPassword);
  const [{ TOTP }, { renderSVG }] = await Promise.all([import("otpauth"), import("uqr")]);
  const authenticator = new TOTP({ issuer: site.settings.SITE_NAME, label: user.email });
  const secret = authenticator.secret.base32;

  await transact(site.db, async (tx) => {
    requireState(await lockUser(tx, userId), "off");
    await tx.deleteFrom("authenticators").where("user_id", "=", userId).execute();
    await tx.insertInto("authenticators").values({ user_id: userId, secret, last_step: 0 }).execute();
  });
  const uri = authenticator.toString();
  return { secret, uri, qrCode: `data:image/svg+xml;base64,${btoa(renderSVG(uri, { border: 4 }))}` };
}

export async function turnOn(site: Site, { id, sessionId }: Viewer, proofs: Proofs) {
  const before = await prove(site, id, "off", proofs);
  return transact(site.db, async (tx) => {
    requireState(await lockUser(tx, id), "off");
    await endSessions(tx, id, sessionId);
    await mailAccountChanges(site, tx, before, await setAccountColumns(tx, id, { has_two_step: 1 }));
    return { recoveryCodes: await replaceRecoveryCodes(tx, id) };
  });
}

export async function renewRecoveryCodes(site: Site, userId: number, proofs: Proofs) {
  await prove(site, userId, "on", proofs);
  return transact(site.db, async (tx) => {
    requireState(await lockUser(tx, userId), "on");
    return { recoveryCodes: await replaceRecoveryCodes(tx, userId) };
  });
}

export async function turnOff(site: Site, userId: number, proofs: Proofs): Promise<void> {
  const before = await prove(site, userId, "on", proofs);
  await transact(site.db, async (tx) => mailAccountChanges(site, tx, before, await removeTwoStep(tx, userId)));
}

export async function removeTwoStep(tx: Db, userId: number): Promise<User> {
  requireState(await lockUser(tx, userId), "on");
  await tx.deleteFrom("authenticators").where("user_id", "=", userId).execute();
  await tx.deleteFrom("recovery_codes").where("user_id", "=", userId).execute();
  return setAccountColumns(tx, userId, { has_two_step: 0 });
}

async function prove(
  site: Site,
  userId: number,
  state: "on" | "off",
  { currentPassword, code }: Proofs,
): Promise<User> {
  const user = await getUser(site.db, userId);
  requireState(user, state);
  await checkCurrentPassword(site, user, currentPassword);
  await checkCode(site, userId, code);
  return user;
}

function requireState(user: User, state: "on" | "off"): void {
  if (state === "off" && user.has_two_step) throw conflict("A verificação em duas etapas já está ativada.");
  if (state === "on" && !user.has_two_step) throw conflict("A verificação em duas etapas não está ativada.");
}
