import { EVERYONE, OWNER, READERS } from "~/server/testing/access-table";

export default async function rows({ owner }, site) {
  const bookId = await site.book({ title: "Esaú e Jacó" });
  const { item } = (await owner.post("/library-items", { bookId, status: "reading" })).body;
  const posted = { progress: { unit: "percent", value: 0 }, text: "Palavras públicas da dona", isPosted: true };
  const id = `diary-${(await owner.post(`/library-items/${item._id}/diary`, posted)).body.entry._id}`;
  const body = { text: "Boa leitura!" };
  const { answer } = (await owner.post(`/activities/${id}/answers`, body)).body;
  return [
    ["GET /activities/:id", EVERYONE, { id, ifBlocked: 404 }],
    ["GET /books/:id/friend-entries", READERS, { id: bookId }],
    ["PUT /activities/:id/like", READERS, { id, ifBlocked: 404 }],
    ["DELETE /activities/:id/like", READERS, { id }],
    ["GET /activities/:id/answers", EVERYONE, { id, ifBlocked: 404 }],
    ["POST /activities/:id/answers", READERS, { id, body, ifBlocked: 404 }],
    ["DELETE /activity-answers/:id", OWNER, { id: answer._id, ifSuspended: 404 }],
  ];
}
