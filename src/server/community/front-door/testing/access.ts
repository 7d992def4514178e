import { EVERYONE, READERS } from "~/server/testing/access-table";

export default function rows() {
  return [
    ["GET /featured-reviews", EVERYONE],
    ["GET /featured-lists", EVERYONE],
    ["GET /follow-suggestions", READERS],
  ];
}
