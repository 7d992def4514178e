import { sql } from "kysely";
import type { Sight } from "~/server/people/visibility/sight";
import type { OrSlot } from "~/server/platform/db/slots";

/**
 * A spell is a time during which a club is private, numbered by how often it had been opened before. What is written
 * in one is hidden from whoever comes in later without an invitation.
 */
export interface MemberSight extends Sight {
  /** The earliest spell that she may read, or null for all. */
  firstSpell: number | null;
}

export function seatedSight({ viewerId, blocked }: Sight, seat: { first_spell: number | null }): MemberSight {
  return { viewerId, blocked, firstSpell: seat.first_spell };
}

export const withEverySpell = (sight: Sight) => seatedSight(sight, { first_spell: null });

/** The `private_spell` of what is written now in a read. */
export function currentSpell(readId: OrSlot<number>) {
  return sql<number | null>`(select times_opened from clubs join club_reads on club_reads.club_id = clubs.id
    where club_reads.id = ${readId} and is_open = 0)`;
}

export function isWithinSpells(firstSpell: OrSlot<number> | null, column = "private_spell") {
  const spell = sql.ref(column);
  return firstSpell === null ? sql<boolean>`true` : sql<boolean>`(${spell} is null or ${spell} >= ${firstSpell})`;
}
