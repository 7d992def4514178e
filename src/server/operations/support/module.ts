import { DAY, HOUR } from "~/common/dates";
import { supportCalls } from "~/contracts/support/calls";
import { transact } from "~/server/platform/db/transact";
import { invalid } from "~/server/platform/errors";
import { implement } from "~/server/platform/http/implement";
import type { Module } from "~/server/platform/module";
import { type Policy, takeRateLimit } from "~/server/platform/rate-limits/limiter";
import type { Site } from "~/server/platform/site";
import { mailClosing, mailReceipt, mailReply } from "./mails";
import { getOwnTicket, getTicket, listOwn, listQueue, withAuthor, withMessages } from "./read";
import { type Author, addMessage, closeTicket, openTicket, refuseUnseenMessage, reply } from "./write";

const NEW_TICKETS: Policy = { name: "support", max: 10, windowMs: HOUR };
const FROM_ONE_ADDRESS: Policy = { name: "visitor support", max: 50, windowMs: HOUR };
/** A visitor has no account to erase, so their requests go by themselves. */
const VISITOR_RETENTION = 365 * DAY;

export default {
  routes(app, site) {
    const { db } = site;
    implement(app, supportCalls, {
      async "POST /support/tickets"({ viewer, body, request }) {
        const author = viewer ? { userId: viewer.id } : visitorIn(body);
        if (!viewer) await takeRateLimit(site, FROM_ONE_ADDRESS, request);
        await takeRateLimit(site, NEW_TICKETS, "email" in author ? author.email : `user ${author.userId}`);
        const row = await transact(db, async (tx) => {
          const opened = await openTicket(tx, author, body);
          await mailReceipt(site, tx, opened);
          return opened;
        });
        return { ticket: await withMessages(db, row), key: row.visitor_key };
      },
      "GET /support/tickets": ({ viewer, query }) => listOwn(db, viewer.id, query),
      async "GET /support/tickets/:id"({ viewer, params: { id }, query }) {
        const row = await (viewer?.isAdmin ? getTicket(db, id) : getOwnTicket(db, id, viewer, query.key));
        return { ticket: await withMessages(db, row) };
      },
      async "POST /support/tickets/:id/messages"({ viewer, params, body }) {
        const { id } = await getOwnTicket(db, params.id, viewer, body.key);
        return { ticket: await withMessages(db, await addMessage(db, id, body.text, false)) };
      },
      "GET /support/admin/tickets": ({ query }) => listQueue(site, query),
      async "POST /support/admin/tickets/:id/replies"({ viewer, params, query, body }) {
        const row = await transact(db, async (tx) => {
          const answered = await reply(tx, viewer.id, params.id, body.text);
          await refuseUnseenMessage(tx, params.id, query.seenMessageId);
          await mailReply(site, tx, answered, body.text);
          return answered;
        });
        return { ticket: await withMessages(db, row) };
      },
      async "POST /support/admin/tickets/:id/close"({ viewer, params, query }) {
        await transact(db, async (tx) => {
          const row = await closeTicket(tx, viewer.id, params.id);
          await refuseUnseenMessage(tx, params.id, query.seenMessageId);
          if (row) await mailClosing(site, tx, row);
        });
      },
    });
  },
  jobs: [{ name: "purge-visitor-tickets", everyMs: DAY, run: purgeVisitorTickets }],
  async exportData({ db }, userId) {
    const rows = await withAuthor(db).where("user_id", "=", userId).orderBy("tickets.id").execute();
    return { supportTickets: await Promise.all(rows.map((row) => withMessages(db, row))) };
  },
} satisfies Module;

function visitorIn({ name, email }: { name?: string; email?: string }): Author {
  if (!name) throw invalid("name", "Informe seu nome.");
  if (!email) throw invalid("email", "Informe o email para a resposta.");
  return { name, email };
}

async function purgeVisitorTickets({ db }: Site): Promise<void> {
  await db
    .deleteFrom("support_tickets")
    .where("user_id", "is", null)
    .where("status", "!=", "open")
    .where("status_since", "<", Date.now() - VISITOR_RETENTION)
    .execute();
}
