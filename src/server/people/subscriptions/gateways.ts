import { perSite } from "~/server/platform/per-site";
import type { Site } from "~/server/platform/site";
import { type Gateway, GatewayError, type ProviderName } from "./gateway";
import { mercadoPagoGateway } from "./mercadopago/gateway";

const gatewaysOf = perSite((site) => ({
  mercadopago: site.settings.MERCADOPAGO_ACCESS_TOKEN ? mercadoPagoGateway(site) : undefined,
}));

/** A subscription stays with the provider that opened it, so it can be cancelled even after sales stop. */
export function gatewayFor(site: Site, provider: ProviderName): Gateway {
  const gateway = gatewaysOf(site)[provider];
  if (!gateway) throw new GatewayError("MERCADOPAGO_ACCESS_TOKEN is not set.");
  return gateway;
}
