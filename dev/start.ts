// `npm run dev`: the built program on sample data, beside a payment stand-in and a mail inbox.
import { existsSync } from "node:fs";
import { MailDev } from "maildev";
import { sqlitePath } from "~/server/platform/db/connect";
import { connectSqlite } from "~/server/platform/db/sqlite";
import { freePort } from "../scripts/free-port.js";
import { keepRecordsIn } from "./mercadopago/records-file";
import { StandIn } from "./mercadopago/stand-in";
import { startProgram } from "./program";
import { rebuildOnChange } from "./rebuild";
import { runSeed } from "./run-seed";
import { ADMIN, READER, renewPassword } from "./seed/logins";
import { PORTS, SITE_SETTINGS } from "./settings";

for (const port of Object.values(PORTS)) {
  await freePort(port).catch(() => {
    console.error(`Erro: a porta ${port} não está livre. Escolha outra em PORT.`);
    process.exit(1);
  });
}

const provider = await StandIn.start(PORTS.payments);
const smtp = await freePort();
const inbox = new MailDev({ smtp, ip: "127.0.0.1", web: PORTS.inbox, webIp: "127.0.0.1", silent: true });
await inbox.start();

const settings = { ...SITE_SETTINGS, ...provider.settings, SMTP_URL: `smtp://127.0.0.1:${smtp}` };
if (!existsSync(settings.DATA_DIR)) {
  console.log("Preparando os livros e leitores de exemplo...");
  await runSeed(settings, provider);
}
keepRecordsIn(`${settings.DATA_DIR}/mercadopago.bin`, provider);

let site = await startProgram(settings);
const stop = () => Promise.allSettled([site.stop(), inbox.stop()]).then(() => process.exit());
process.on("SIGINT", stop).on("SIGTERM", stop);
rebuildOnChange(async () => {
  await site.stop();
  site = await startProgram(settings);
  console.log("Site atualizado.");
});

const { db } = connectSqlite(sqlitePath(settings));
console.log(`
  Site        ${site.url}
  Pagamentos  ${provider.url}
  Emails      http://127.0.0.1:${PORTS.inbox}

  Administrador  ${ADMIN.email}    senha: ${await renewPassword(db, ADMIN)}
  Leitora        ${READER.email}  senha: ${await renewPassword(db, READER)}

Leitores e reviews são fictícios, e os pagamentos, simulados. As senhas mudam a cada início.
Ctrl+C encerra. Para recomeçar do zero, apague ${settings.DATA_DIR}`);
await db.destroy();
