import { getUser } from "~/server/people/accounts/users";
import { subscribe } from "~/server/people/subscriptions/subscribe";
import { sync } from "~/server/people/subscriptions/sync";
import type { Site } from "~/server/platform/site";
import { type Event, play } from "../mercadopago/events";
import { preapprovalIdIn } from "../mercadopago/pages";
import type { SellerAccount } from "../mercadopago/seller-account";
import type { Cast } from "./cast";

const STORIES: Event[][] = [
  ["approve", "renew", "renew"],
  ["refuse"],
  ["approve"],
  ["expire"],
  ["approve", "cancel"],
  ["authorize"],
  ["approve", "renew"],
  [],
  ["approve", "pause"],
  ["approve", "refund", "finish"],
];

/** The reader whose login is printed gets none, so that subscribing can be tried. */
export async function fillSubscriptions(site: Site, { otherReaderIds }: Cast, provider: SellerAccount): Promise<void> {
  for (const [index, userId] of otherReaderIds.slice(0, STORIES.length).entries()) {
    const { id, checkoutUrl } = await subscribe(site, userId, (await getUser(site.db, userId)).email);
    for (const event of STORIES[index] ?? []) {
      play(provider, preapprovalIdIn(checkoutUrl), event);
      await sync(site, id);
    }
  }
  // The site has already read what they tell.
  provider.notices.length = 0;
}
