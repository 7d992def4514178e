import { everyoneGets } from "~/server/testing/access-table";

export default async (_world, site) => {
  const book = await site.book({ title: "Rio Fundo", series: [{ name: "Saga do Rio", position: 1 }] });
  const [{ id }] = (await site.visitor.get(`/books/${book}`)).body.series;
  return [["GET /series/:id", everyoneGets("2xx"), { id }]];
};
