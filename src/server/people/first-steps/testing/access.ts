import { READERS } from "~/server/testing/access-table";

export default () => [["DELETE /users/me/first-steps", READERS]];
