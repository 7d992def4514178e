import { isPremium } from "~/contracts/accounts/limits";
import type { Member } from "~/contracts/profiles/shapes";
import { toPerson, type User } from "~/server/people/accounts/users";
import { isoTime } from "~/server/platform/db/database";

export const MEMBER_COLUMNS = ["id", "name", "avatar_hash", "bio", "premium_until", "created_at"] as const;

export function toMember(user: Pick<User, (typeof MEMBER_COLUMNS)[number]>): Member {
  return {
    ...toPerson(user),
    bio: user.bio,
    premiumUntil: isPremium(user.premium_until) ? isoTime(user.premium_until) : null,
    createdAt: isoTime(user.created_at),
  };
}
