import { OWNER } from "~/server/testing/access-table";

export default ({ item }) => [["POST /library-items/:id/reread", OWNER, { id: item }]];
