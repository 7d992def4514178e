import { getUser } from "~/server/people/accounts/users";
import type { Db } from "~/server/platform/db/database";
import { type Audience, sightOf, verdictOn } from "./sight";

/** A reader's account, or 404, with whether the viewer may see what she shows to `audience`. */
export async function lookAtReader(db: Db, viewer: { id: number } | null, readerId: number, audience?: Audience) {
  const reader = await getUser(db, readerId);
  const sight = await sightOf(db, viewer);
  return { reader, sight, verdict: verdictOn(sight, { ...reader, author_id: readerId }, audience) };
}
