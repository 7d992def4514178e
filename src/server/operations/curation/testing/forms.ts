import sharp from "sharp";
import { formOf } from "~/server/testing/forms";
import { rowsOf } from "~/server/testing/rows";

/** A multipart body with a plain cover of the given colour. */
export async function withCover(colour, fields = {}) {
  const picture = sharp({ create: { width: 40, height: 60, channels: 3, background: colour } });
  return withFile(await picture.png().toBuffer(), fields);
}

export function withFile(bytes, fields = {}) {
  return formOf({ ...fields, cover: new File([bytes], "capa.png", { type: "image/png" }) });
}

export async function noticesOf(db, reader) {
  return (await rowsOf(db, "notifications")).filter((row) => row.user_id === Number(reader.id));
}
