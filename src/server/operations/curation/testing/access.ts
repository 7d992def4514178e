import { ADMINS, OWNER, READERS } from "~/server/testing/access-table";
import { withCover } from "./forms";

export default async function rows({ owner }, site) {
  const bookId = await site.book({ title: "Iaiá Garcia" });
  const own = (await owner.post("/books", { title: "Yayá Garcia", authors: "Machado de Assis" })).body.bookId;
  const librarian = await site.reader({ is_librarian: 1 });
  await librarian.patch(`/curation/books/${bookId}`, { pages: 1 });
  return [
    ["POST /books/:id/corrections", READERS, { id: bookId, body: { year: 1878 } }],
    ["GET /unmatched-books", READERS],
    ["GET /unmatched-books/count", READERS],
    ["POST /unmatched-books/keep", READERS, { body: {} }],
    ["POST /unmatched-books/:id/pick", OWNER, { id: own, body: { bookId } }],
    ["POST /curation/queue/approvals", ADMINS, { body: { minHolders: 99 } }],
    ["GET /curation/corrections", ADMINS],
    ["POST /curation/correction-decisions", ADMINS, { body: { ids: ["1"], decision: "reject" } }],
    ["GET /curation/gaps", ADMINS],
    ["PUT /books/:id/my-cover", READERS, { id: bookId, body: await withCover("red") }],
    ["DELETE /books/:id/my-cover", READERS, { id: bookId }],
    ["GET /curation/edits", ADMINS],
    ["POST /curation/edits/:id/revert", ADMINS, { id: 1 }],
  ];
}
