import { readersGet } from "~/server/testing/access-table";

export default async function rows() {
  return ["selection", "comparison"].map((part) => [`GET /reading-stats/${part}`, readersGet(403)]);
}
