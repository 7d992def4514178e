import { ADMINS } from "~/server/testing/access-table";

export default () => [
  ["GET /admin/problems", ADMINS],
  ["POST /admin/tasks/retry", ADMINS, { body: { name: "mail" } }],
];
