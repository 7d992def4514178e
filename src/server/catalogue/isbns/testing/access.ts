import { READERS } from "~/server/testing/access-table";

export default () => [["GET /isbns", READERS, { query: "codes=9788582850350" }]];
