import { z } from "zod";
import { defineCalls } from "../call";
import { percentFilter } from "../clubs/shapes";
import { idInput, idParams, optionalChoice, pageFields, paging, requiredText } from "../fields";
import { COMMENT_MAX } from "../reviews/limits";
import { type Activity, activity, answer } from "./shapes";

export interface ActivityRef {
  type: Activity["type"];
  id: number;
}

const params = z.object({
  id: z
    .string()
    .describe("As in the feed: `diary-12` or `reading-7`.")
    .transform((key): ActivityRef => {
      const [, type, id = "0"] = /^(diary|reading)-(\d+)$/.exec(key) ?? [];
      return { type: type === "diary" ? type : "reading", id: idInput.parse(id) };
    }),
});

const reveal = optionalChoice(["1"]).meta({ description: "Lifts the veil." });

const stretch = z.object({
  after: percentFilter.optional().describe("Only entries past this percentage of the book."),
  upTo: percentFilter.optional().describe("Only entries at this percentage or before."),
  ...paging(20, 50),
});
export type StretchQuery = z.output<typeof stretch>;

export const activityCalls = defineCalls({
  "GET /books/:id/friend-entries": {
    summary: "What the followed readers posted from their diaries of a book, in the book's order",
    access: "user",
    cached: true,
    params: idParams,
    query: stretch,
    response: z.object({ activities: z.array(activity), ...pageFields }),
  },
  "GET /activities/:id": {
    summary: "A posted diary entry or a shared change of status",
    access: "public",
    cached: true,
    params,
    query: z.object({ reveal }),
    response: z.object({ activity }),
  },
  "PUT /activities/:id/like": { summary: "Likes an activity. Repeating it is harmless", access: "user", params },
  "DELETE /activities/:id/like": { summary: "Takes a like back", access: "user", params },
  "GET /activities/:id/answers": {
    summary: "The answers to an activity, oldest first",
    access: "public",
    cached: true,
    params,
    query: z.object({ reveal, ...paging(20, 100) }),
    response: z.object({ answers: z.array(answer), ...pageFields }),
  },
  "POST /activities/:id/answers": {
    summary: "Answers an activity",
    access: "user",
    rateLimit: "post",
    params,
    body: z.object({ text: requiredText("A resposta", COMMENT_MAX) }),
    response: z.object({ answer }),
    status: 201,
  },
  "DELETE /activity-answers/:id": {
    summary: "Deletes one's own answer",
    access: "user",
    whileSuspended: true,
    params: idParams,
  },
});
