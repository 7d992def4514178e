import { diaryCalls } from "~/contracts/diary/calls";
import { implement } from "~/server/platform/http/implement";
import type { Module } from "~/server/platform/module";
import { takeRateLimit } from "~/server/platform/rate-limits/limiter";
import { getItem } from "~/server/reading/library/read";
import { deleteEntry, editEntry } from "./amend";
import { getCalendar } from "./days";
import { finishBook, getFinishingOffer } from "./finish";
import { exportDiary, listBookDiary, listEntries } from "./list";
import { keepBookmarkMove, logProgress, newsOf } from "./log";
import { getEntry } from "./read";
import { getRhythm } from "./rhythm";

export default {
  routes(app, site) {
    const { db } = site;
    // Private entries may arrive in a burst when the signal returns. Those that reach feeds count as any other post.
    const countAsPost = (userId: number) => takeRateLimit(site, "post", `user ${userId}`);
    implement(app, diaryCalls, {
      "GET /diary": ({ viewer, query }) => listEntries(site, { userId: viewer.id, date: query.date }, query),
      "GET /diary/rhythm": ({ viewer }) => getRhythm(site, viewer.id),
      "GET /diary/calendar": ({ viewer, query }) => getCalendar(site, viewer.id, query.month),
      "GET /library-items/:id/diary": ({ viewer, params, query }) => listBookDiary(site, viewer.id, params.id, query),
      async "POST /library-items/:id/diary"({ viewer, params, body }) {
        if (body.isPosted) await countAsPost(viewer.id);
        const { id, advance } = await logProgress(site, viewer.id, params.id, body);
        return { entry: await getEntry(db, id), news: await newsOf(site, advance) };
      },
      async "PATCH /diary/:id"({ viewer, params, body }) {
        if (body.isPosted) await countAsPost(viewer.id);
        await editEntry(site, viewer.id, params.id, body);
        return { entry: await getEntry(db, params.id) };
      },
      "DELETE /diary/:id": ({ viewer, params }) => deleteEntry(db, viewer.id, params.id),
      "GET /library-items/:id/finish": ({ viewer, params }) => getFinishingOffer(db, viewer.id, params.id),
      async "POST /library-items/:id/finish"({ viewer, params, body }) {
        const { entryId, advance } = await finishBook(site, viewer, params.id, body);
        const item = await getItem(db, viewer.id, params.id);
        return { item, entryId: entryId?.toString() ?? null, news: await newsOf(site, advance) };
      },
    });
  },
  afterBookmarkMove: keepBookmarkMove,
  exportData: exportDiary,
} satisfies Module;
