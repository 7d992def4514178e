import { readFile } from "node:fs/promises";
import { join } from "node:path";
import { PACKAGE_ROOT } from "~/server/package-root";
import { errorCode } from "~/server/platform/db/failures";
import { refuseSettings, type Settings } from "~/server/platform/settings";
import { parsePassages } from "./passages";

/** The operator's texts or, on a local trial without them, the models. A file that cannot be used stops the boot. */
export async function readDocuments(settings: Settings) {
  return {
    terms: await readDocument(settings, "TERMS_FILE", "termos.txt"),
    privacy: await readDocument(settings, "PRIVACY_FILE", "privacidade.txt"),
  };
}

async function readDocument(settings: Settings, setting: "TERMS_FILE" | "PRIVACY_FILE", model: string) {
  const path = settings[setting];
  const refuse = (problem: string) => refuseSettings([`${setting}: ${path} ${problem}`]);
  const text = path
    ? await readTextFile(path).catch((error: unknown) =>
        refuse(`não pôde ser lido (${errorCode(error) || "não é texto simples"})`),
      )
    : await readFile(join(PACKAGE_ROOT, "docs/legal", model), "utf8");
  if (text.includes("\0") || text.startsWith("%PDF")) refuse("não é um arquivo de texto simples");

  const values = placeholders(settings);
  const fill = (found: string, name: string) => values.get(name) ?? refuse(`usa um campo que não existe: ${found}`);
  const passages = parsePassages(text.replace(/\{\{\s*(\w+)\s*\}\}/g, fill));
  if (passages.length === 0) refuse("está vazio");
  return { isModel: !path, blocks: passages };
}

async function readTextFile(path: string): Promise<string> {
  const { openText } = await import("~/server/operations/files/source");
  const open = await openText(path);
  return (await open().toArray()).join("");
}

function placeholders(settings: Settings): Map<string, string> {
  return new Map([
    ["SITE_NAME", settings.SITE_NAME],
    ["PUBLIC_URL", settings.PUBLIC_URL],
    ["MINIMUM_AGE", String(settings.MINIMUM_AGE)],
    ["CONTACT_EMAIL", settings.CONTACT_EMAIL ?? "[email de contato]"],
    ["CONTACT_PHONE", settings.CONTACT_PHONE ?? "[telefone]"],
    ["OPERATOR_NAME", settings.OPERATOR_NAME ?? "[nome de quem opera o site]"],
    ["OPERATOR_TAX_ID", settings.OPERATOR_TAX_ID ?? "[número]"],
    ["OPERATOR_ADDRESS", settings.OPERATOR_ADDRESS ?? "[endereço]"],
  ]);
}
