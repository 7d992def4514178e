import { resolve } from "node:path";
import { z } from "zod";
import "~/contracts/fields";
import type { SiteInfo } from "~/contracts/site";
import { OperatorError } from "./errors";

const webAddress = z.url({ protocol: /^https?$/, error: "use um endereço como https://exemplo.com.br" });
const origin = webAddress
  .refine((url) => URL.canParse(url) && new URL(url).pathname === "/", "use só o endereço do site, sem caminho")
  .transform((url) => new URL(url).origin);
const whole = (min: number, max: number) => z.coerce.number(`use um número de ${min} a ${max}`).int().min(min).max(max);
const port = whole(1, 65535);
const email = z.email("use um email como contato@exemplo.com.br");
const choice = <const T extends readonly string[]>(values: T) => z.enum(values, `use um destes: ${values.join(", ")}`);
const connectionUrl = (protocol: RegExp, example: string) =>
  z.string().refine((url) => protocol.test(url) && URL.canParse(url), `use um endereço como ${example}`);
const optional = z.string().optional();

export const settingsSchema = z.object({
  HOST: z.string().default("127.0.0.1").describe("endereço em que o servidor escuta"),
  PORT: port.default(3000).describe("porta em que o servidor escuta"),
  PUBLIC_URL: origin.optional().describe("endereço que os leitores usam"),
  DATA_DIR: z.string().default("./data").describe("pasta do banco SQLite e do índice de busca"),
  DATABASE_URL: connectionUrl(/^postgres(ql)?:\/\//, "postgres://usuario:senha@servidor/banco")
    .optional()
    .describe("endereço do PostgreSQL; sem ele, usa SQLite"),
  TRUST_PROXY: z
    .string()
    .refine(isAddressList, "use IPs ou redes separados por vírgula, como 127.0.0.1,10.0.0.0/8")
    .optional()
    .describe("IPs ou redes dos proxies à frente do site, separados por vírgula"),
  PROXY_PORT_HEADER: z
    .string()
    .regex(/^[\w-]+$/, "use o nome de um cabeçalho, como X-Real-Port")
    .toLowerCase()
    .optional()
    .describe("cabeçalho em que o proxy informa a porta de origem do visitante"),
  RATE_LIMIT_FACTOR: z.coerce
    .number("use um número maior que zero")
    .positive()
    .default(1)
    .describe("multiplica os limites de uso"),
  LOG_LEVEL: choice(["debug", "info", "warn", "error", "silent"]).default("info").describe("detalhe dos logs"),
  METRICS_PORT: port.optional().describe("porta das métricas Prometheus; sem ela, ficam desligadas"),
  METRICS_HOST: z.string().default("127.0.0.1").describe("endereço em que as métricas escutam"),

  SITE_NAME: z.string().default("Entrelinhas").describe("nome do site"),
  TIME_ZONE: z
    .string()
    .refine(isTimeZone, "use um fuso como America/Sao_Paulo")
    .default("America/Sao_Paulo")
    .describe("fuso horário do site"),
  CONTACT_EMAIL: email.optional().describe("email de contato"),
  CONTACT_PHONE: optional.describe("telefone de contato"),
  CONTACT_CITY: z.string().default("Porto Alegre, RS").describe("cidade mostrada no rodapé"),
  OPERATOR_NAME: optional.describe("razão social ou nome de quem opera o site"),
  OPERATOR_TAX_ID: optional.describe("CNPJ ou CPF de quem opera o site"),
  OPERATOR_ADDRESS: optional.describe("endereço físico de quem opera o site"),
  TERMS_FILE: optional.describe("arquivo de texto com os termos de uso"),
  PRIVACY_FILE: optional.describe("arquivo de texto com a política de privacidade"),
  MINIMUM_AGE: whole(0, 99).default(18).describe("idade mínima de cadastro"),

  STORE_URL: origin.default("https://www.amazon.com.br").describe("loja dos links de compra"),
  STORE_AFFILIATE_TAG: optional.describe("código de afiliado da loja"),
  SMTP_URL: connectionUrl(/^smtps?:\/\//, "smtps://usuario:senha@servidor")
    .optional()
    .describe("servidor de email; sem ele, nenhum email é enviado"),
  MAIL_FROM: email.optional().describe("remetente dos emails; por padrão, CONTACT_EMAIL"),

  PAYMENT_PROVIDER: choice(["mercadopago"]).optional().describe("mercadopago; sem ele, o Premium não é vendido"),
  MERCADOPAGO_ACCESS_TOKEN: optional.describe("token de acesso do Mercado Pago"),
  MERCADOPAGO_WEBHOOK_SECRET: optional.describe("assinatura secreta dos webhooks do Mercado Pago"),
  MERCADOPAGO_API_URL: origin.default("https://api.mercadopago.com").describe("endereço da API do Mercado Pago"),
  EARLY_ACCESS: optional.describe("recursos abertos primeiro ao Premium, separados por vírgula"),
});

type Parsed = z.output<typeof settingsSchema>;
export type Settings = Parsed & { PUBLIC_URL: string };
export type Environment = Record<string, string | undefined>;

const REQUIRED_IN_PUBLIC = [
  "OPERATOR_NAME",
  "OPERATOR_TAX_ID",
  "OPERATOR_ADDRESS",
  "CONTACT_EMAIL",
  "CONTACT_PHONE",
  "TERMS_FILE",
  "PRIVACY_FILE",
] as const;

export function readSettings(environment: Environment): Settings {
  const given = Object.entries(environment).map(([name, value]) => [name, value?.trim() || undefined]);
  const result = settingsSchema.safeParse(Object.fromEntries(given));
  if (!result.success) refuseSettings(result.error.issues.map((issue) => `${issue.path.join(".")}: ${issue.message}`));

  const { HOST, PORT, PUBLIC_URL, DATA_DIR } = result.data;
  const ownAddress = `http://${HOST.includes(":") ? `[${HOST}]` : HOST}:${PORT}`;
  if (!URL.canParse(ownAddress)) refuseSettings(["HOST: use um IP ou nome como 127.0.0.1"]);
  return { ...result.data, PUBLIC_URL: PUBLIC_URL ?? ownAddress, DATA_DIR: resolve(DATA_DIR) };
}

/** Rules between settings. They bind only a site that serves, so that other commands need none of these. */
export function checkServable(settings: Settings): void {
  const missing = (names: readonly (keyof Parsed)[], when: string) =>
    names.filter((name) => !settings[name]).map((name) => `${name}: obrigatório ${when}`);
  const problems: string[] = [];

  if (!isLoopback(settings.PUBLIC_URL)) {
    problems.push(...missing(REQUIRED_IN_PUBLIC, "em um endereço público"));
    // The site speaks no TLS itself. Unaware of its proxy, it would take every reader for one address.
    if (settings.PUBLIC_URL.startsWith("https:")) {
      problems.push(...missing(["TRUST_PROXY"], "com https; informe o IP do proxy, como 127.0.0.1"));
    }
  }
  if (settings.PAYMENT_PROVIDER === "mercadopago") {
    problems.push(...missing(["MERCADOPAGO_ACCESS_TOKEN", "MERCADOPAGO_WEBHOOK_SECRET"], "com o Mercado Pago"));
  }
  if (settings.METRICS_PORT === settings.PORT) problems.push("METRICS_PORT: use uma porta diferente de PORT");
  if (problems.length > 0) refuseSettings(problems);
}

function isLoopback(url: string): boolean {
  return /^(localhost|127(\.\d+){3}|\[::1\])$/.test(new URL(url).hostname);
}

export function siteInfo(settings: Settings): SiteInfo {
  const { OPERATOR_NAME: name, OPERATOR_TAX_ID: taxId, OPERATOR_ADDRESS: address } = settings;
  return {
    name: settings.SITE_NAME,
    publicUrl: settings.PUBLIC_URL,
    timeZone: settings.TIME_ZONE,
    contact: { email: settings.CONTACT_EMAIL, phone: settings.CONTACT_PHONE, city: settings.CONTACT_CITY },
    operator: name && taxId && address ? { name, taxId, address } : null,
    minimumAge: settings.MINIMUM_AGE,
    sendsMail: Boolean(settings.SMTP_URL),
    hasAffiliateTag: Boolean(settings.STORE_AFFILIATE_TAG),
  };
}

export function refuseSettings(problems: string[]): never {
  throw new OperatorError(`Configuração inválida:\n${problems.map((problem) => `  ${problem}`).join("\n")}`);
}

function isTimeZone(timeZone: string): boolean {
  try {
    return Boolean(new Intl.DateTimeFormat("pt-BR", { timeZone }));
  } catch {
    return false;
  }
}

function isAddressList(list: string): boolean {
  const address = z.union([z.ipv4(), z.ipv6(), z.cidrv4(), z.cidrv6()]);
  // A /0 network is everyone, and would let any visitor choose their own address.
  return list.split(",").every((entry) => address.safeParse(entry.trim()).success && !/\/0\s*$/.test(entry));
}
