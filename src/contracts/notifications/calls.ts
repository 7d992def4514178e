import { z } from "zod";
import { person } from "../accounts/shapes";
import { defineCalls } from "../call";
import { id, idInput, pageFields, paging, timestamp } from "../fields";

const notification = z.object({
  _id: id,
  type: z.enum(["comment", "like", "follow", "activity", "system"]),
  /** Null when the site itself speaks. */
  actor: person.nullable(),
  /** A whole sentence. */
  message: z.string(),
  /** The start of a comment, without its spoilers. */
  excerpt: z.string().nullable(),
  link: z.string(),
  createdAt: timestamp,
  isRead: z.boolean(),
});
export type Notification = z.output<typeof notification>;

export const notificationCalls = defineCalls({
  "GET /notifications": {
    summary: "The signed-in reader's notifications, newest first",
    access: "user",
    cached: true,
    query: z.object(paging(20, 50)),
    response: z.object({ notifications: z.array(notification), unreadCount: z.number(), ...pageFields }),
  },
  "GET /notifications/unread": {
    summary: "How many notifications are unread",
    access: "user",
    response: z.object({ unreadCount: z.number() }),
  },
  "POST /notifications/read": {
    summary: "Mark notifications as read: those up to `upTo`, or all",
    access: "user",
    whileSuspended: true,
    body: z.object({ upTo: idInput.optional() }),
  },
});
