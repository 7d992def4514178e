import { z } from "zod";
import { person } from "../accounts/shapes";
import { bookCard } from "../books/shapes";
import { diaryEntry } from "../diary/shapes";
import { id, timestamp } from "../fields";
import { STATUSES } from "../library/limits";

export const happening = z.object({ _id: id, createdAt: timestamp, user: person, book: bookCard });

const received = happening.extend({ likeCount: z.number(), isLiked: z.boolean(), answerCount: z.number() });

/** A change of status that a reader shares, or a diary entry that she posted. */
export const activity = z.discriminatedUnion("type", [
  received.extend({
    type: z.literal("reading"),
    status: z.enum(STATUSES),
    rating: z.number().nullable().describe("Of a finished book, if she made it public."),
  }),
  received.extend({
    type: z.literal("diary"),
    ...diaryEntry.pick({ progress: true, percent: true, text: true, reaction: true }).shape,
    isVeiled: z.boolean().describe("The viewer has not read this far: text, reaction and answers are withheld."),
  }),
]);
export type Activity = z.output<typeof activity>;

export const answer = z.object({ _id: id, createdAt: timestamp, user: person, text: z.string().nullable() });
export type Answer = z.output<typeof answer>;
