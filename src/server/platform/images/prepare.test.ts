import sharp from "sharp";
import { expect, test } from "vitest";
import { pixelBomb } from "../../../../bench/drill/bombs";
import { prepareImage } from "./prepare";

const blank = (width, height) => sharp({ create: { width, height, channels: 4, background: "#0808" } });
const TOO_HEAVY = "A imagem é pesada demais para processar. Envie uma versão menor.";

test.each([
  ["900 megapixels", pixelBomb, "A imagem pode ter no máximo 50 megapixels."],
  ["one very long row", () => blank(70_000, 1).png().toBuffer(), TOO_HEAVY],
  [
    "a progressive JPEG that would take 180 MB",
    () => blank(6000, 5000).jpeg({ progressive: true, chromaSubsampling: "4:4:4" }).toBuffer(),
    TOO_HEAVY,
  ],
])("%s is refused before it is decoded", async (_, make, message) => {
  await expect(prepareImage(await make(), "avatar")).rejects.toMatchObject({ status: 400, message });
});

test("an ordinary progressive JPEG of 50 megapixels is accepted", async () => {
  const { bytes } = await prepareImage(await blank(10_000, 5000).jpeg({ progressive: true }).toBuffer(), "avatar");
  expect(await sharp(bytes).metadata()).toMatchObject({ format: "webp", width: 320, height: 320 });
});
