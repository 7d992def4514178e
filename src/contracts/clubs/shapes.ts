import { z } from "zod";
import { person } from "../accounts/shapes";
import { id, timestamp } from "../fields";
import { bookFace } from "../shelves/shapes";
import { ROLES } from "./limits";

export type ClubBook = z.output<typeof bookFace>;

export const read = z.object({
  _id: id,
  clubId: id,
  book: bookFace.nullable().describe("Null for a book that the viewer may not see."),
  createdAt: timestamp,
  isFinished: z.boolean(),
});
export type Read = z.output<typeof read>;

export const club = z.object({
  _id: id,
  name: z.string(),
  description: z.string(),
  isOpen: z.boolean(),
  isRemoved: z.boolean().describe("Taken down by moderation."),
  memberCount: z.number(),
  currentRead: read.nullable().describe("The newest that is under way, or else the newest."),
  role: z.enum(ROLES).nullable().describe("The viewer's."),
  inviteCode: z.string().nullable().describe("For hosts, unless revoked."),
});
export type Club = z.output<typeof club>;

export const member = z.object({ user: person, role: z.enum(ROLES) });
export type Member = z.output<typeof member>;

export const suggestion = z.object({
  book: bookFace,
  votes: z.number(),
  hasVoted: z.boolean(),
  isOwn: z.boolean(),
});
export type Suggestion = z.output<typeof suggestion>;

export const checkpoint = z.object({ _id: id, date: z.string(), percent: z.number(), title: z.string() });
export type Checkpoint = z.output<typeof checkpoint>;

export const meeting = z.object({
  _id: id,
  title: z.string(),
  startsAt: timestamp,
  minutes: z.number(),
  place: z.string(),
});
export type Meeting = z.output<typeof meeting>;

export const post = z.object({
  _id: id,
  user: person,
  percent: z.number(),
  text: z.string().nullable().describe("Null until the viewer's diary reaches `percent`, or she asks to see it."),
  isLocked: z.boolean(),
  replyCount: z.number(),
  createdAt: timestamp,
  isEdited: z.boolean(),
});
export type Post = z.output<typeof post>;

const badPercent = "Informe um ponto do livro entre 0% e 100%.";
export const percentInput = z.number(badPercent).min(0, badPercent).max(100, badPercent);
export const percentFilter = z.coerce.number<number | string>(badPercent).min(0, badPercent).max(100, badPercent);
