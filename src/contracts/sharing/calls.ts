import { z } from "zod";
import { defineCalls } from "../call";
import { month } from "../diary/calls";
import { idParams, optionalChoice } from "../fields";
import { THEME_NAMES } from "../profiles/themes";
import { yearParams } from "../reading-stats/calls";

const theme = optionalChoice(THEME_NAMES).describe("The profile's by default. All but `papel` need Premium.");
const card = { access: "user", query: z.object({ theme }), produces: "image/jpeg" } as const;

export const sharingCalls = defineCalls({
  "GET /story-cards/finished/:id": {
    ...card,
    summary: "A 1080×1920 picture of a library entry that the reader finished",
    params: idParams,
  },
  "GET /story-cards/quote/:id": {
    ...card,
    summary: "A 1080×1920 picture of the reader's own quote, or of a published one",
    params: idParams,
  },
  "GET /story-cards/month/:month": {
    ...card,
    summary: "A 1080×1920 picture of the reader's month",
    params: z.object({ month: month.describe("YYYY-MM") }),
  },
  "GET /story-cards/year/:year": { ...card, summary: "A 1080×1920 picture of the reader's year", params: yearParams },
});
