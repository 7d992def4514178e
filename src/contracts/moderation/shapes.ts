import { z } from "zod";
import { person } from "../accounts/shapes";
import { id, timestamp } from "../fields";
import { ACTIONS, REASON_KEYS } from "./limits";
import { TARGET_TYPES } from "./target-types";

/** `subject` is the book's or list's title or the profile's name, as it was then. */
const target = { targetType: z.enum(TARGET_TYPES), targetId: id, subject: z.string() };

const appeal = z.object({
  _id: id,
  text: z.string(),
  status: z.enum(["open", "upheld", "denied"]),
  answer: z.string().nullable(),
  /** What came of an upheld one, such as why the content could not be restored. */
  outcome: z.string().nullable(),
  createdAt: timestamp,
});
export type Appeal = z.output<typeof appeal>;

/** A decision as both sides see it. It names neither the reporter nor the admin. */
export const decision = z.object({
  _id: id,
  ...target,
  action: z.enum(ACTIONS),
  explanation: z.string(),
  createdAt: timestamp,
  isReversed: z.boolean(),
});
export type Decision = z.output<typeof decision>;

const ownDecision = decision.extend({ canAppeal: z.boolean(), appeal: appeal.nullable() });
export type OwnDecision = z.output<typeof ownDecision>;

/** A decision as the author of the content sees it, with what they had written. */
export const authorsDecision = ownDecision.extend({ content: z.string() });

const report = z.object({
  _id: id,
  ...target,
  reason: z.enum(REASON_KEYS),
  details: z.string(),
  status: z.enum(["open", "decided"]),
  createdAt: timestamp,
  dueAt: timestamp,
});
export type Report = z.output<typeof report>;

export const ownReport = report.extend({ decision: ownDecision.nullable() });

export const queuedReport = report.extend({
  /** The text when it was reported, whatever became of it since. */
  content: z.string(),
  /** Null for a deleted account, and for an admin who is the author. */
  reporter: person.nullable(),
  author: person.nullable(),
  decision: decision.nullable(),
});
export type QueuedReport = z.output<typeof queuedReport>;

export const queuedAppeal = appeal.extend({
  user: person.nullable(),
  side: z.enum(["author", "reporter"]),
  content: z.string(),
  decision,
});
export type QueuedAppeal = z.output<typeof queuedAppeal>;

/** Something as it stands now, with what an admin can do about it. */
export const targetState = z.object({
  /** Null when it no longer exists. */
  current: z
    .object({ subject: z.string(), content: z.string(), imageUrl: z.string().nullable(), link: z.string() })
    .nullable(),
  actions: z.array(z.enum(ACTIONS)),
});

const tally = z.array(z.object({ key: z.string(), count: z.number() }));

export const transparency = z.object({
  year: z.number(),
  reports: z.object({
    total: z.number(),
    decided: z.number(),
    decidedInTime: z.number(),
    averageHoursToDecide: z.number().nullable(),
    byReason: tally,
    byTargetType: tally,
  }),
  decisions: z.object({ total: z.number(), withoutReport: z.number(), byAction: tally }),
  appeals: z.object({ total: z.number(), byStatus: tally }),
});
export type Transparency = z.output<typeof transparency>;
