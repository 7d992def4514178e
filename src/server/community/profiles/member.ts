import { isPremium } from "~/contracts/accounts/limits";
import type { Member } from "~/contracts/profiles/shapes";
import { shownTheme } from "~/contracts/profiles/themes";
import { toPerson, type User } from "~/server/people/accounts/users";
import { AUTHOR_COLUMNS } from "~/server/people/visibility/sight";
import { compiledOnce } from "~/server/platform/db/compiled-once";
import { isoTime } from "~/server/platform/db/database";
import type { Slot } from "~/server/platform/db/slots";

const MEMBER_COLUMNS = ["id", "name", "avatar_hash", "handle", "theme", "bio", "premium_until", "created_at"] as const;

export function toMember(user: Pick<User, (typeof MEMBER_COLUMNS)[number]>): Member {
  return {
    handle: user.handle,
    theme: shownTheme(user.theme, isPremium(user.premium_until)),
    bio: user.bio,
    premiumUntil: isPremium(user.premium_until) ? isoTime(user.premium_until) : null,
    createdAt: isoTime(user.created_at),
    ...toPerson(user),
  };
}

export const membersAmong = compiledOnce((db, ids: Slot<number[]>) =>
  db
    .selectFrom("users")
    .select([...MEMBER_COLUMNS, ...AUTHOR_COLUMNS, "shelf_visibility"])
    .where("id", "in", ids)
    .orderBy("id", "desc"),
);
