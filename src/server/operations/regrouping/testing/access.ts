import { ADMINS } from "~/server/testing/access-table";

export default async function rows(_world, site) {
  const admin = await site.admin();
  const editions = ["A", "B", "C", "D"].map((publisher) => ({ publisher }));
  const id = await site.book({ title: "Vidas secas", authors: ["Graciliano Ramos"], editions, categories: ["Seca"] });
  const intoId = await site.book({ title: "Vidas sêcaz", authors: ["Graciliano Ramos"] });
  await site.book({ title: "Angústia", authors: ["G. Ramos"] });
  const [a, b, c, d] = (await admin.get(`/curation/books/${id}/editions`)).body.editions.map((edition) => edition.id);
  const find = async (kind, q) => ({ kind, id: (await admin.get(`/curation/groups/${kind}?q=${q}`)).body.items[0].id });
  const [author, short, category] = [
    await find("authors", "graciliano"),
    await find("authors", "ramos"),
    await find("categories", "seca"),
  ];
  return [
    ["POST /curation/pairs/search", ADMINS],
    ["GET /curation/pairs", ADMINS],
    ["DELETE /curation/pairs/:id", ADMINS, { id: 1 }],
    ["PUT /curation/pairs/:id", ADMINS, { id: 1 }],
    ["GET /curation/books/:id/merge", ADMINS, { id, query: `intoId=${intoId}` }],
    ["GET /curation/books/:id/split", ADMINS, { id, query: `editionIds=${d}` }],
    ["POST /curation/books/:id/split", ADMINS, { id, body: { editionIds: [d], title: "Caetés" } }],
    ["GET /curation/books/:id/editions", ADMINS, { id }],
    ["POST /curation/books/:id/editions", ADMINS, { id, body: { year: 1938 } }],
    ["PATCH /curation/editions/:id", ADMINS, { id: a, body: { pages: 176 } }],
    ["GET /curation/editions/:id/merge", ADMINS, { id: b, query: `intoId=${a}` }],
    ["POST /curation/editions/:id/merge", ADMINS, { id: b, body: { intoId: a } }],
    ["DELETE /curation/editions/:id", ADMINS, { id: c }],
    ["GET /curation/groups/:kind", ADMINS, author],
    ["GET /curation/groups/:kind/:id/books", ADMINS, author],
    ["PATCH /curation/groups/:kind/:id", ADMINS, { ...category, body: { name: "Sertão" } }],
    ["GET /curation/groups/:kind/:id/merge", ADMINS, { ...short, query: `intoId=${author.id}` }],
    ["POST /curation/groups/:kind/:id/merge", ADMINS, { ...short, body: { intoId: author.id } }],
    ["GET /curation/groups/:kind/:id/split", ADMINS, { ...author, query: `bookIds=${id}&name=Outro` }],
    ["POST /curation/groups/:kind/:id/split", ADMINS, { ...author, body: { bookIds: [id], name: "Outro" } }],
    ["DELETE /curation/categories/:id", ADMINS, category],
  ];
}
