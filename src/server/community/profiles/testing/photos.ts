import sharp from "sharp";

/** As a phone held upright saves it: pixels on their side, orientation 6 and a position. Upright, red is on top. */
export async function sidewaysPhoto() {
  const fill = (width, background) => ({ create: { width, height: 400, channels: 3, background } });
  return sharp(fill(400, "blue"))
    .composite([{ input: fill(200, "red"), left: 0, top: 0 }])
    .withExif({ IFD3: { GPSLatitudeRef: "S", GPSLatitude: "30/1 2/1 0/1" } })
    .withMetadata({ orientation: 6 })
    .jpeg()
    .toBuffer();
}

/** Decoders stop at a JPEG's end marker, so what follows only adds size. */
export async function photoOfSize(megabytes) {
  return Buffer.concat([await sidewaysPhoto()], Math.round(megabytes * 1024 * 1024));
}

export function formWith(fields, image, imageField = "image") {
  const form = new FormData();
  for (const [name, value] of Object.entries(fields)) form.set(name, value);
  if (image) form.set(imageField, new Blob([image], { type: "image/jpeg" }), "foto.jpg");
  return form;
}
