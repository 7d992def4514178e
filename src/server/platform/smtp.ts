import { SECOND } from "~/common/dates";
import { errorCode } from "./db/failures";
import { unavailable } from "./errors";
import { perSite } from "./per-site";
import type { Site } from "./site";

export interface Mail {
  to: string;
  subject: string;
  /** Plain text only, so that what a reader typed can never become markup. */
  text: string;
  /** An address that stops such letters when it is posted to (RFC 8058). */
  unsubscribeUrl?: string;
}

const CAUSES: Record<string, string> = {
  ETLS: "O servidor de email não ofereceu uma conexão segura (TLS)",
  EAUTH: "O servidor de email recusou o usuário ou a senha",
  EENVELOPE: "O servidor de email recusou o remetente ou o destinatário",
  EMESSAGE: "O servidor de email recusou a mensagem",
};

/** One attempt, for tasks to call. A failure leaves out the server's own words, which quote the address. */
export async function deliver(site: Site, { to, subject, text, unsubscribeUrl }: Mail): Promise<void> {
  const { SITE_NAME, MAIL_FROM, CONTACT_EMAIL, PUBLIC_URL } = site.settings;
  const from = {
    name: SITE_NAME,
    address: MAIL_FROM ?? CONTACT_EMAIL ?? `nao-responda@${new URL(PUBLIC_URL).hostname}`,
  };
  const headers = unsubscribeUrl
    ? {
        "List-Unsubscribe": { prepared: true, value: `<${unsubscribeUrl}>` },
        "List-Unsubscribe-Post": "List-Unsubscribe=One-Click",
      }
    : undefined;
  const transport = await transportOf(site);
  await transport.sendMail({ from, to: { name: "", address: to }, subject, text, headers }).catch((error: Error) => {
    const code = "responseCode" in error ? error.responseCode : errorCode(error);
    throw unavailable(`${CAUSES[errorCode(error)] ?? "Não foi possível falar com o servidor de email"} (${code}).`);
  });
}

const transportOf = perSite(async ({ settings }) => {
  if (!settings.SMTP_URL) throw unavailable("O site está sem servidor de email (SMTP_URL).");
  const url = new URL(settings.SMTP_URL);
  if (url.username || url.password) {
    // Otherwise whoever strips STARTTLS from the greeting is handed the password.
    url.searchParams.set("requireTLS", "true");
    for (const escapeHatch of ["ignoreTLS", "opportunisticTLS"]) url.searchParams.delete(escapeHatch);
  }
  if (!url.searchParams.has("socketTimeout")) url.searchParams.set("socketTimeout", String(60 * SECOND));
  const { createTransport } = await import("nodemailer");
  return createTransport(url.href);
});
