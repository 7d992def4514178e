import { type ComponentType, createContext, use } from "react";
import { isHost } from "~/contracts/clubs/limits";
import type { Club, ClubBook } from "~/contracts/clubs/shapes";

/** A member's club, and the controls that its page borrows from other features. */
export const ClubContext = createContext<{
  club: Club;
  Report: ComponentType<{ targetType: "club" | "clubPost"; targetId: string }>;
  OwnProgress: ComponentType<{ book: ClubBook }>;
} | null>(null);

export function useClub() {
  const context = use(ClubContext);
  if (!context) throw new Error("useClub needs ClubContext.");
  return { ...context, id: context.club._id, isHosting: isHost(context.club.role) };
}
