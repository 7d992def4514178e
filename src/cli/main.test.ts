import { once } from "node:events";
import { readFile, writeFile } from "node:fs/promises";
import { createServer } from "node:net";
import { join } from "node:path";
import { expect, onTestFinished, test } from "vitest";
import { settingsSchema } from "~/server/platform/settings";
import { runCommand, servedSite } from "~/server/testing/program";
import { freshEnvironment } from "~/server/testing/test-site";
import { freePort } from "../../scripts/free-port.js";

const PUBLIC_SITE = {
  PUBLIC_URL: "https://livros.example",
  TRUST_PROXY: "127.0.0.1",
  OPERATOR_NAME: "Livros Fictícios Ltda.",
  OPERATOR_TAX_ID: "00.000.000/0001-00",
  OPERATOR_ADDRESS: "Rua dos Andradas, 1",
  CONTACT_EMAIL: "contato@livros.example",
  CONTACT_PHONE: "(51) 0000-0000",
  TERMS_FILE: "docs/legal/termos.txt",
  PRIVACY_FILE: "docs/legal/privacidade.txt",
};

/** What a command that must fail says. It is never a stack trace. */
async function complaint(args, settings = {}) {
  const { code, stderr } = await runCommand(args, { ...(await freshEnvironment()), ...settings });
  expect([code, stderr]).toEqual([1, expect.stringMatching(/^Erro: /)]);
  expect(stderr).not.toMatch(/^\s+at /m);
  return stderr;
}

test("the help is in Portuguese, with its descriptions in one column", async () => {
  const { stdout } = await runCommand(["--help"]);
  expect(stdout).not.toMatch(/Usage|Options|Commands|\[options\]|display help/);
  const columns = [...stdout.matchAll(/^ {2}\S.*? {2,}/gm)].map(([start]) => start.length);
  expect(columns.length).toBeGreaterThan(7);
  expect(new Set(columns).size).toBe(1);
});

test("every setting and command is in the help and in the manual", async () => {
  const manual = await readFile("docs/settings.md", "utf8");
  const serveHelp = (await runCommand(["serve", "--help"])).stdout;
  for (const name of Object.keys(settingsSchema.shape)) {
    expect(serveHelp).toContain(name);
    expect(manual).toContain(`\`${name}\``);
  }
  const commands = (await runCommand(["--help"])).stdout.match(/(?<=^ {2})(?!help)[a-z][\w-]+/gm);
  for (const name of commands) expect(manual).toContain(`\`${name}`);
});

test.each([
  [["bakup"], "comando desconhecido 'bakup'\n(Você quis dizer backup?)"],
  [["backup"], "falta o argumento 'arquivo'"],
  [["backup", "a", "b"], "argumentos demais"],
  [["restore", "a", "--forca"], "opção desconhecida '--forca'"],
  [["create-admin", "--name", "Ana"], "falta a opção '--email <email>'"],
  [["restore", "nada.backup"], "arquivo ou pasta não encontrado: nada.backup"],
  [["backup", "nada/site.backup"], "arquivo ou pasta não encontrado"],
  [["move-to-postgres"], "informe o PostgreSQL de destino em DATABASE_URL"],
  [["access-records", "--from", "31/01/2027"], "AAAA-MM-DD"],
])("%j explains its mistake", async (args, message) => {
  expect(await complaint(args)).toContain(message);
});

test("every bad setting is named at once, and its value is never repeated", async () => {
  const bad = {
    PORT: "99999",
    PUBLIC_URL: "livros.example",
    DATABASE_URL: "postgres://ana:se/gredo@banco/livros",
    TRUST_PROXY: "true",
    RATE_LIMIT_FACTOR: "0",
    LOG_LEVEL: "muito",
    TIME_ZONE: "Brasília",
    CONTACT_EMAIL: "contato",
    MINIMUM_AGE: "18.5",
    SMTP_URL: "mail.example",
    PAYMENT_PROVIDER: "simulated",
  };
  const message = await complaint(["serve"], bad);
  for (const name of Object.keys(bad)) expect(message).toContain(`  ${name}: use `);
  expect(message).not.toContain("gredo");
});

test("a public address needs the operator's identity, the legal texts and its proxy", async () => {
  const { PUBLIC_URL, ...required } = PUBLIC_SITE;
  const message = await complaint(["serve"], { PUBLIC_URL });
  for (const name of Object.keys(required)) expect(message).toContain(`  ${name}: `);
  expect(await complaint(["serve"], { ...PUBLIC_SITE, TERMS_FILE: "nada.txt" })).toContain("TERMS_FILE: nada.txt não");
  expect(await complaint(["serve"], { ...PUBLIC_SITE, TRUST_PROXY: "0.0.0.0/0" })).toContain("TRUST_PROXY: use");

  const site = await servedSite({ ...(await freshEnvironment()), ...PUBLIC_SITE });
  const page = await (await fetch(`${site.url}/termos`)).text();
  expect(page).toContain("Quem responde pelo site é Livros Fictícios Ltda., CNPJ/CPF 00.000.000/0001-00");
  expect(page).not.toContain("texto-modelo");
});

test("a taken port, a silent database and a wrong data folder each name the setting to check", async () => {
  const occupant = createServer().listen(0, "127.0.0.1");
  await once(occupant, "listening");
  onTestFinished(() => occupant.close());
  expect(await complaint(["serve"], { PORT: String(occupant.address().port) })).toContain("já está em uso");

  const DATABASE_URL = `postgres://ana@127.0.0.1:${await freePort()}/livros`;
  expect(await complaint(["serve"], { DATABASE_URL })).toContain("confira DATABASE_URL");

  const { DATA_DIR } = await freshEnvironment();
  await writeFile(join(DATA_DIR, "entrelinhas.sqlite"), "isto não é um banco de dados".repeat(99));
  expect(await complaint(["serve"], { DATA_DIR })).toContain("DATA_DIR não é um banco de dados");
});
