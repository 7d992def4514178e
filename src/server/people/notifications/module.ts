import { notificationCalls } from "~/contracts/notifications/calls";
import { implement } from "~/server/platform/http/implement";
import type { Module } from "~/server/platform/module";
import { countUnread, exportNotifications, listNotifications, markRead } from "./inbox";

export default {
  routes(app, site) {
    implement(app, notificationCalls, {
      "GET /notifications": ({ viewer, query }) => listNotifications(site, viewer.id, query),
      "GET /notifications/unread": async ({ viewer }) => ({ unreadCount: await countUnread(site.db, viewer.id) }),
      "POST /notifications/read": ({ viewer, body }) => markRead(site.db, viewer.id, body.upTo),
    });
  },
  exportData: exportNotifications,
} satisfies Module;
