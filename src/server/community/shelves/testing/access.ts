import { EVERYONE, OK, READERS } from "~/server/testing/access-table";

export default async function rows({ owner }, site) {
  const bookId = await site.book({ title: "Memorial de Aires" });
  await owner.patch("/users", { handle: "dona" });
  const ownerAlone = [404, 404, 404, OK];
  return [
    ["GET /users/:id/shelf", ownerAlone, { id: owner.id }],
    ["GET /users/:id/showcase", ownerAlone, { id: owner.id }],
    ["GET /handles/:handle", EVERYONE, { handle: "dona" }],
    ["PUT /users/me/favourites", READERS, { body: { bookIds: [] } }],
    ["GET /books/:id/friends", READERS, { id: bookId }],
  ];
}
