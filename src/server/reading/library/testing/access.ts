import { OWNER, READERS } from "~/server/testing/access-table";

export default async ({ item }, site) => [
  ["PATCH /books/:id/marks", READERS, { id: await site.book({ title: "Livro Marcado" }), body: { isOwned: true } }],
  ["GET /library-items/ids", READERS],
  ["POST /library-items/:id/reread", OWNER, { id: item }],
];
