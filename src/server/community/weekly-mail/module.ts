import { MINUTE } from "~/common/dates";
import { weeklyMailCalls } from "~/contracts/weekly-mail/calls";
import { implement } from "~/server/platform/http/implement";
import type { Module } from "~/server/platform/module";
import { chooseWeeklyMail, getsWeeklyMail, unsubscribe, unsubscribePage } from "./choice";
import { queueDueMail, weeklyMailTask } from "./send";

const ONE_CLICK = "POST /weekly-mail/unsubscribe";
const { [ONE_CLICK]: oneClick, ...calls } = weeklyMailCalls;

export default {
  async routes(app, site) {
    implement(app, calls, {
      "GET /weekly-mail": async ({ viewer }) => ({ isOn: await getsWeeklyMail(site.db, viewer.id) }),
      "PUT /weekly-mail": ({ viewer, body }) => chooseWeeklyMail(site.db, viewer.id, body.isOn).then(() => body),
      "GET /weekly-mail/unsubscribe"({ query, reply }) {
        reply.code(302).header("location", unsubscribePage(query.token));
        return "";
      },
    });
    // Mail providers post a form, which no other call takes.
    await app.register(async (scope) => {
      scope.removeAllContentTypeParsers();
      scope.addContentTypeParser("*", { parseAs: "buffer" }, (_request, _body, done) => done(null));
      implement(scope, { [ONE_CLICK]: oneClick }, { [ONE_CLICK]: ({ query }) => unsubscribe(site.db, query.token) });
    });
  },
  jobs: [{ name: "queue-weekly-mail", everyMs: 15 * MINUTE, run: queueDueMail }],
  tasks: [weeklyMailTask],
} satisfies Module;
