import { setImmediate, setTimeout } from "node:timers/promises";
import { SECOND } from "~/common/dates";
import { Refusal } from "./errors";
import { perSite } from "./per-site";
import type { Site } from "./site";

export interface Mail {
  to: string;
  subject: string;
  /** Plain text only, so that what a reader typed can never become markup. */
  text: string;
}

const transportOf = perSite(async ({ settings }) => {
  const { createTransport } = await import("nodemailer");
  return createTransport(settings.SMTP_URL);
});

const SHUTDOWN_WAIT = 5 * SECOND;

const pendingOf = perSite(() => new Set<Promise<void>>());

/**
 * Sends when `SMTP_URL` is set, after the answer has left, so that nobody need wait for it and its timing tells
 * nothing. A failure is logged, never thrown: nothing on the site depends on e-mail.
 */
export async function sendMail(site: Site, mail: Mail | (() => Promise<Mail | undefined>)): Promise<void> {
  if (!site.settings.SMTP_URL) return;
  const sending = setImmediate()
    .then(typeof mail === "function" ? mail : () => mail)
    .then((written) => written && deliver(site, written))
    .catch((error: unknown) => {
      if (!(error instanceof Refusal)) site.log.error({ err: error }, "e-mail not sent");
    });
  pendingOf(site).add(sending);
  await sending;
  pendingOf(site).delete(sending);
}

/** Gives the e-mails under way a few seconds to leave before a shutdown. */
export async function drainMail(site: Site): Promise<void> {
  const pending = pendingOf(site);
  const deadline = performance.now() + SHUTDOWN_WAIT;
  while (pending.size > 0 && performance.now() < deadline) await setTimeout(20);
}

async function deliver(site: Site, { to, subject, text }: Mail): Promise<void> {
  const { SITE_NAME, MAIL_FROM, CONTACT_EMAIL, PUBLIC_URL } = site.settings;
  const address = MAIL_FROM ?? CONTACT_EMAIL ?? `nao-responda@${new URL(PUBLIC_URL).hostname}`;
  const transport = await transportOf(site);
  await transport.sendMail({ from: { name: SITE_NAME, address }, to: { name: "", address: to }, subject, text });
}
