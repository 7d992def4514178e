import { mercadoPagoSite } from "~/server/people/subscriptions/testing/billing-sites";
import { fillSite } from "../../../dev/seed/fill";

/** A test site with all that `npm run dev` shows. */
export async function sampleSite(settings) {
  const instance = await mercadoPagoSite(settings);
  await fillSite(instance.site, instance.provider);
  return instance;
}
