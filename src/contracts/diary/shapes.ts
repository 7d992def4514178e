import { z } from "zod";
import { bookCard } from "../books/shapes";
import { id } from "../fields";
import { progress } from "../library/shapes";
import { REACTIONS } from "./limits";

export const diaryEntry = z.object({
  _id: id,
  itemId: id,
  readingId: id,
  book: bookCard.pick({ id: true, title: true, authors: true, series: true, cover: true }),
  date: z.string().nullable().meta({ description: "Null for progress from before the diary, or from an import." }),
  progress,
  percent: z.number().nullable(),
  /** Since the entry before it. */
  pagesRead: z.number(),
  minutesRead: z.number(),
  text: z.string().nullable(),
  reaction: z.enum(REACTIONS).nullable(),
  isPosted: z.boolean(),
  /** Moderation took it out of public view. */
  isRemoved: z.boolean(),
});
export type DiaryEntry = z.output<typeof diaryEntry>;

/** What reading further brought about: "Você destravou 3 comentários". */
export const progressNews = z.object({ message: z.string(), link: z.string() });
export type ProgressNews = z.output<typeof progressNews>;

const day = z.object({ date: z.string(), entries: z.number(), pages: z.number(), minutes: z.number() });
export type DiaryDay = z.output<typeof day>;

export const calendar = z.object({ days: z.array(day) });

export const rhythm = z.object({
  /** Days in a row with an entry, up to today or yesterday. */
  streak: z.number(),
  longestStreak: z.number(),
  /** The last seven days, ending today. */
  week: z.array(day),
  pagesPerDay: z.number(),
  minutesPerDay: z.number(),
  /** The books being read, the one last begun or advanced first. */
  itemIds: z.array(id),
  forecasts: z.array(z.object({ itemId: id, days: z.number(), date: z.string() })),
});
export type Rhythm = z.output<typeof rhythm>;
