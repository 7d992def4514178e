import { createUser } from "~/server/people/accounts/users";
import { transact } from "~/server/platform/db/transact";
import type { Site } from "~/server/platform/site";
import type { SellerAccount } from "../mercadopago/seller-account";
import { fillActivities } from "./activities";
import { addSampleBooks } from "./books";
import { addReaders, type Cast, chance } from "./cast";
import { fillClubs } from "./clubs";
import { fillCuration } from "./curation";
import { fillFollows } from "./follows";
import { fillLibrary } from "./library";
import { fillLists } from "./lists";
import { ADMIN, NO_PASSWORD } from "./logins";
import { fillModeration } from "./moderation";
import { fillNotifications } from "./notifications";
import { fillProfiles } from "./profiles";
import { fillQuotes } from "./quotes";
import { fillRatings } from "./ratings";
import { fillRecommendations } from "./recommendations";
import { addReviews, planReviews } from "./reviews";
import { fillShelves } from "./shelves";
import { fillSubscriptions } from "./subscriptions";
import { fillSupport } from "./support";

const PARTS = [
  fillActivities,
  fillClubs,
  fillCuration,
  fillFollows,
  fillLibrary,
  fillLists,
  fillModeration,
  fillQuotes,
  fillRatings,
  fillRecommendations,
  fillNotifications,
  fillProfiles,
  fillSupport,
];

/** Fills an empty site that sells through `provider` with the sample's books and a fictional community. */
export async function fillSite(site: Site, provider: SellerAccount): Promise<void> {
  const cast = await addCast(site);
  for (const fill of PARTS) await fill(site, cast);
  await fillSubscriptions(site, cast, provider);
}

function addCast(site: Site): Promise<Cast> {
  return transact(site.db, async (tx) => {
    const books = await addSampleBooks(tx);
    const admin = await createUser(tx, { ...ADMIN, passwordHash: NO_PASSWORD });
    const readers = await addReaders(tx);
    const reviews = await planReviews(readers, books);
    await fillShelves(tx, site, readers, books, reviews);
    await addReviews(tx, reviews);

    const [readerId = 0, ...otherReaderIds] = readers.map(({ id }) => id);
    // Shuffled, because modules take the first few, and the file keeps most of a category together.
    const shuffled = books.toSorted((a, b) => chance("order", a.title) - chance("order", b.title));
    const bookIdByTitle = new Map(shuffled.map(({ title, id }) => [title, id]));
    return { adminId: admin.id, readerId, otherReaderIds, bookIdByTitle };
  });
}
