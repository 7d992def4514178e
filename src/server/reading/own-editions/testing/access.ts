import { OWNER, READERS } from "~/server/testing/access-table";

export default async ({ owner }, site) => {
  const id = await site.book({ title: "Muitas Tiragens", editions: [{ title: "Muitas Tiragens", pages: 90 }] });
  const [listed] = (await site.visitor.get(`/books/${id}`)).body.editions;
  const { edition } = (await owner.post(`/books/${id}/editions`, { pages: 120 })).body;
  return [
    ["PUT /books/:id/my-edition", READERS, { id, body: { editionId: listed.id } }],
    ["POST /books/:id/editions", READERS, { id, body: { pages: 200 } }],
    ["DELETE /books/:id/editions/:editionId", OWNER, { id, editionId: edition.id }],
  ];
};
