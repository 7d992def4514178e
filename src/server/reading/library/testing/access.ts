import { OWNER, READERS } from "~/server/testing/access-table";

export default ({ item }) => [
  ["GET /library-items/ids", READERS],
  ["POST /library-items/:id/reread", OWNER, { id: item }],
];
