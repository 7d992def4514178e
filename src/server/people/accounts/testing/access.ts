import { everyoneGets } from "~/server/testing/access-table";

export default () => [["POST /users/check-reset-link", everyoneGets("2xx"), { body: { token: "x" } }]];
