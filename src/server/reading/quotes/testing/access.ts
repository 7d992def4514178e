import { EVERYONE, OWNER, READERS } from "~/server/testing/access-table";

export default async function rows({ owner }, site) {
  const bookId = await site.book({ title: "Esaú e Jacó" });
  const body = { bookId, text: "O tempo é um tecido invisível." };
  const add = async (fields) => (await owner.post("/quotes", { ...body, ...fields })).body.quote._id;
  const id = await add({ text: "Anotação que só a dona lê" });
  const published = await add({ isPublic: true, note: "Anotação que só a dona lê" });
  return [
    ["GET /quotes", READERS],
    ["GET /quotes/books", READERS],
    ["GET /quotes/:id", EVERYONE, { id: published, ifBlocked: 404 }],
    ["GET /books/:id/quotes", EVERYONE, { id: bookId }],
    ["POST /quotes", READERS, { body }],
    ["PATCH /quotes/:id", OWNER, { id, body: { page: "12" } }],
    ["PUT /quotes/:id/book", OWNER, { id, body: { bookId } }],
    ["DELETE /quotes/:id", OWNER, { id, ifSuspended: 404 }],
  ];
}
