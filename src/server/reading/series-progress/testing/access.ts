import { READERS } from "~/server/testing/access-table";

export default async (_world, site) => {
  const book = await site.book({ title: "Serra Alta", series: [{ name: "Contos da Serra", position: 1 }] });
  const [{ id }] = (await site.visitor.get(`/books/${book}`)).body.series;
  return [
    ["POST /series/:id/shelve", READERS, { id, body: { from: 1, to: 1, status: "read" } }],
    ["GET /series/:id/progress", READERS, { id }],
    ["GET /series/in-progress", READERS],
  ];
};
