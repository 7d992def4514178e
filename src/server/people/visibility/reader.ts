import type { Onlooker } from "~/contracts/profiles/limits";
import { getUser } from "~/server/people/accounts/users";
import type { Db } from "~/server/platform/db/database";
import type { ViewerOrVisitor } from "~/server/platform/viewer";
import { type Audience, sightOf, verdictOn } from "./sight";

/** A reader's account, or 404, with whether the viewer may see what she shows to `audience`. */
export async function lookAtReader(db: Db, viewer: { id: number } | null, readerId: number, audience?: Audience) {
  const reader = await getUser(db, readerId);
  const sight = await sightOf(db, viewer);
  return { reader, sight, verdict: verdictOn(sight, { author_id: readerId, ...reader }, audience) };
}

const ANY_MEMBER = { id: 0, isAdmin: false };

/** The viewer of a preview. Only the owner gets one: for anyone else it would be a way around a block. */
export function lookingAs(onlooker: Onlooker | undefined, viewer: ViewerOrVisitor, ownerId?: number): ViewerOrVisitor {
  if (!onlooker || !viewer || viewer.id !== ownerId) return viewer;
  return onlooker === "member" ? ANY_MEMBER : null;
}
