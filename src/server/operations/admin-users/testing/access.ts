import { ADMINS } from "~/server/testing/access-table";

export default async (_world, site) => {
  const { id, email } = await site.reader();
  return [["DELETE /users/admin/:id", ADMINS, { id, body: { email } }]];
};
