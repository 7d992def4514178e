import { OWNER, READERS } from "~/server/testing/access-table";

export default async function rows({ owner }, site) {
  const bookId = await site.book({ title: "Quincas Borba" });
  const { item } = (await owner.post("/library-items", { bookId, status: "reading" })).body;
  const body = { progress: { unit: "page", value: 10 }, text: "Anotação que só a dona lê" };
  const { entry } = (await owner.post(`/library-items/${item._id}/diary`, body)).body;
  return [
    ["GET /diary", READERS],
    ["GET /diary/rhythm", READERS],
    ["GET /diary/calendar", READERS],
    ["GET /library-items/:id/diary", OWNER, { id: item._id }],
    ["POST /library-items/:id/diary", OWNER, { id: item._id, body }],
    ["PATCH /diary/:id", OWNER, { id: entry._id, body }],
    ["DELETE /diary/:id", OWNER, { id: entry._id, ifSuspended: 404 }],
    ["GET /library-items/:id/finish", OWNER, { id: item._id }],
    ["POST /library-items/:id/finish", OWNER, { id: item._id, body: { rating: 4 } }],
  ];
}
