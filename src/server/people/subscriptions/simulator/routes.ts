import type { FastifyInstance } from "fastify";
import { type SimulatedEvent, simulatorCalls } from "~/contracts/subscriptions/provider-calls";
import { implement } from "~/server/platform/http/implement";
import type { Site } from "~/server/platform/site";
import { gatewayFor } from "../gateways";
import { getOwn, noSuchSubscription, toOwnSubscription } from "../read";
import { sync } from "../sync";
import { playEvent, possibleEvents } from "./events";

export function serveSimulator(app: FastifyInstance, site: Site): void {
  implement(app, simulatorCalls, {
    "GET /payments/simulator/:id": ({ viewer, params }) => describe(site, viewer.id, params.id),
    async "POST /payments/simulator/:id"({ viewer, params, body }) {
      await simulate(site, viewer.id, params.id, body.event);
      return describe(site, viewer.id, params.id);
    },
  });
}

export async function simulate(site: Site, userId: number, id: number, event: SimulatedEvent): Promise<void> {
  const { providerId } = await getSimulated(site, userId, id);
  await playEvent(site.db, providerId, event);
  await sync(site, id);
}

async function describe(site: Site, userId: number, id: number) {
  const { row, providerId } = await getSimulated(site, userId, id);
  const gateway = gatewayFor(site, "simulated");
  const events = possibleEvents(await gateway.read(providerId), await gateway.listCharges(providerId));
  return { subscription: toOwnSubscription(site, row), events };
}

async function getSimulated({ db }: Site, userId: number, id: number) {
  const row = await getOwn(db, userId, id);
  if (row.provider !== "simulated" || !row.provider_id) throw noSuchSubscription();
  return { row, providerId: row.provider_id };
}
