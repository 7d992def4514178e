import { OWNER, READERS } from "~/server/testing/access-table";
import { clippingsForm, entry } from "./kindle";

export default async function rows({ owner }) {
  const body = clippingsForm([entry("10-12", "Anotação que só a dona lê")]);
  const { _id: id } = (await owner.post("/quote-imports", body)).body;
  return [
    ["POST /quote-imports", READERS, { body }],
    ["GET /quote-imports", READERS],
    ["GET /quote-imports/:id", OWNER, { id }],
    ["POST /quote-imports/:id/confirm", OWNER, { id }],
    ["POST /quote-imports/:id/undo", OWNER, { id }],
  ];
}
