import { rename, rm } from "node:fs/promises";
import { closeSite, openSite } from "~/server/app/open-site";
import { type Environment, readSettings } from "~/server/platform/settings";
import type { SellerAccount } from "../mercadopago/seller-account";
import { fillSite } from "./fill";

/** The site is filled aside and then renamed, so a half-made one is never served. */
export async function createSite(environment: Environment, provider: SellerAccount): Promise<void> {
  const settings = readSettings(environment);
  const unfinished = `${settings.DATA_DIR}-unfinished`;
  await rm(unfinished, { recursive: true, force: true });
  const site = await openSite({ ...settings, DATA_DIR: unfinished, SMTP_URL: undefined });
  await fillSite(site, provider).finally(() => closeSite(site));
  await rename(unfinished, settings.DATA_DIR);
}
