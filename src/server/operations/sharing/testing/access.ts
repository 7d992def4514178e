import { OWNER } from "~/server/testing/access-table";

export default async function rows({ owner }, site) {
  const bookId = await site.book({ title: "Iaiá Garcia" });
  const { item } = (await owner.post("/library-items", { bookId, status: "read" })).body;
  await owner.patch(`/library-items/${item._id}`, {
    readings: [{ outcome: "finished", startedOn: null, finishedOn: "2019-03-10" }],
  });
  const { quote } = (await owner.post("/quotes", { bookId, text: "Anotação que só a dona lê" })).body;
  return [
    ["GET /story-cards/quote/:id", OWNER, { id: quote._id }],
    ["GET /story-cards/finished/:id", OWNER, { id: item._id }],
    ["GET /story-cards/month/:month", OWNER, { month: "2019-03" }],
    ["GET /story-cards/year/:year", OWNER, { year: 2019 }],
  ];
}
