const [WIDTH, HEIGHT] = [600, 900];

/** A rectangle, in pixels, of the upright box that holds the photo once it is turned by `rotation` degrees. */
export type Framing = Record<"x" | "y" | "width" | "height" | "rotation", number>;

/** Cut on the device: a camera's 10 MB become about 100 KB, and what lay around the book is never sent. */
export async function cutCover(address: string, { x, y, width, height, rotation }: Framing): Promise<File | undefined> {
  const photo = new Image();
  photo.src = address;
  await photo.decode();
  const canvas = Object.assign(document.createElement("canvas"), { width: WIDTH, height: HEIGHT });
  const pen = canvas.getContext("2d");
  if (!pen) return undefined;

  const angle = (rotation * Math.PI) / 180;
  const [cos, sin] = [Math.abs(Math.cos(angle)), Math.abs(Math.sin(angle))];
  pen.imageSmoothingQuality = "high";
  pen.scale(WIDTH / width, HEIGHT / height);
  pen.translate((cos * photo.width + sin * photo.height) / 2 - x, (sin * photo.width + cos * photo.height) / 2 - y);
  pen.rotate(angle);
  pen.drawImage(photo, -photo.width / 2, -photo.height / 2);
  const cut = await new Promise<Blob | null>((resolve) => canvas.toBlob(resolve, "image/jpeg", 0.9));
  return cut ? new File([cut], "capa.jpg", { type: cut.type }) : undefined;
}
