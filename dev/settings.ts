import { resolve } from "node:path";

const { env } = process;
const port = Number(env.PORT || 3000);

export const PORTS = {
  site: port,
  payments: Number(env.PAYMENTS_PORT || port + 1),
  inbox: Number(env.INBOX_PORT || port + 2),
};

/** No other variable is passed on, so that a real site's database, mail server and keys stay out of reach. */
export const SITE_SETTINGS = {
  PORT: String(port),
  DATA_DIR: resolve(env.DATA_DIR ?? "", "dev-data"),
  LOG_LEVEL: env.LOG_LEVEL || "warn",
  RATE_LIMIT_FACTOR: env.RATE_LIMIT_FACTOR,
  SITE_NAME: env.SITE_NAME,
  TIME_ZONE: env.TIME_ZONE,
  EARLY_ACCESS: env.EARLY_ACCESS,
  OPERATOR_NAME: "Demonstração com leitores e reviews fictícios",
  OPERATOR_TAX_ID: "00.000.000/0001-00",
  OPERATOR_ADDRESS: "Rua Fictícia, 1",
  CONTACT_EMAIL: "contato@entrelinhas.example",
  CONTACT_PHONE: "(51) 0000-0000",
};
