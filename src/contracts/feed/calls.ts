import { z } from "zod";
import { activity, happening } from "../activities/shapes";
import { defineCalls } from "../call";
import { pageFields, paging } from "../fields";
import { review } from "../reviews/shapes";

const feedItem = z.discriminatedUnion("type", [
  happening.extend({ type: z.literal("review"), review }),
  ...activity.options,
]);
export type FeedItem = z.output<typeof feedItem>;

export const feedCalls = defineCalls({
  "GET /feed": {
    summary: "Reviews by the readers one follows, and the reading that they chose to share, newest first",
    access: "user",
    cached: true,
    query: z.object(paging(10, 50)),
    response: z.object({ items: z.array(feedItem), ...pageFields }),
  },
});
