// Turns one layout at a time into a JPEG. Plain JavaScript, so that it starts alike from the source and from the build.
import satori from "satori";
import sharp from "sharp";

const QUALITIES = [86, 72, 55, 35, 15];

sharp.cache(false);
sharp.concurrency(1);
let fonts = [];

process.on("disconnect", () => process.exit());
process.on("unhandledRejection", (error) => process.send({ error }));
process.on("message", async ({ layout, size, maxBytes, newFonts, images }) => {
  // satori parses the fonts once for each array that it meets.
  if (newFonts.length > 0) fonts = [...fonts, ...newFonts];
  await embedImages(layout, images);
  const jpeg = await encode(await typeset(layout, size), maxBytes);
  process.send({ jpeg, memory: process.memoryUsage.rss() });
});

/** Every address is replaced, so satori has nothing to fetch. The SVG renderer does not read WebP. */
async function embedImages({ type, props }, images) {
  if (type === "img") {
    const image = sharp(images.get(props.src)).resize(props.width, props.height).flatten({ background: "#fff" });
    props.src = `data:image/jpeg;base64,${(await image.jpeg({ quality: 95 }).toBuffer()).toString("base64")}`;
  }
  if (Array.isArray(props?.children)) for (const child of props.children) await embedImages(child, images);
}

/** Characters that no font has are left out, which looks better than a row of empty boxes. */
async function typeset(layout, size) {
  const missing = new Set();
  async function loadAdditionalAsset(_script, text) {
    // It names whole words, whose other letters are still wanted.
    for (const character of text.replace(/[\n -ÿ]/g, "")) missing.add(character);
    return [];
  }
  const svg = await satori(layout, { ...size, fonts, loadAdditionalAsset });
  return missing.size > 0 ? satori(without(missing, layout), { ...size, fonts }) : svg;
}

function without(characters, node) {
  if (typeof node === "string") return [...node].filter((character) => !characters.has(character)).join("");
  if (Array.isArray(node)) return node.map((child) => without(characters, child));
  return node && { type: node.type, props: { ...node.props, children: without(characters, node.props.children) } };
}

async function encode(svg, maxBytes) {
  let jpeg;
  for (const quality of QUALITIES) {
    jpeg = await sharp(Buffer.from(svg)).jpeg({ quality, chromaSubsampling: "4:4:4" }).toBuffer();
    if (jpeg.length < maxBytes) break;
  }
  return jpeg;
}
