import pLimit from "p-limit";
import type { Metadata, ResizeOptions } from "sharp";
import { invalid, Refusal } from "../errors";
import { type Image, toImage } from "./store";

const MAX_PIXELS = 50_000_000;
/** A decoder holds many rows at a time, so their length is bounded too. */
const MAX_SIDE = 65_535;
/** Enough for an ordinary progressive JPEG of `MAX_PIXELS`. */
const MAX_HELD_BYTES = 160_000_000;

const SIZES = {
  avatar: { full: { width: 320, height: 320, fit: "cover" }, thumbnailWidth: 96 },
  cover: { full: { width: 600, height: 900, fit: "inside", withoutEnlargement: true }, thumbnailWidth: 300 },
} satisfies Record<string, { full: ResizeOptions; thumbnailWidth: number }>;

// One at a time: a 50-megapixel picture takes up to 200 MB while it is decoded.
const decoder = pLimit(1);

/** Judges an upload by its content, then turns it upright, resizes and re-encodes it, which drops all metadata. */
export function prepareImage(upload: Buffer, kind: keyof typeof SIZES, field = "image"): Promise<Image> {
  return decoder(() => encode(upload, kind, field));
}

/** As `prepareImage`, for a command that has the machine to itself: only large pictures wait for one another. */
export async function prepareOneOfMany(upload: Buffer, kind: keyof typeof SIZES): Promise<Image> {
  const { default: sharp } = await import("sharp");
  const isSmall = async () => {
    const { width, height } = await sharp(upload).metadata();
    return width * height <= MAX_PIXELS / 8;
  };
  return (await isSmall().catch(() => false)) ? encode(upload, kind, "image") : prepareImage(upload, kind);
}

async function encode(upload: Buffer, kind: keyof typeof SIZES, field: string): Promise<Image> {
  const { default: sharp } = await import("sharp");
  sharp.cache(false);
  const notAnImage = invalid(field, "Envie uma imagem JPG, PNG ou WebP válida.");
  try {
    const metadata = await sharp(upload, { limitInputPixels: false }).metadata();
    const { format, width, height } = metadata;
    if (!["jpeg", "png", "webp"].includes(format)) throw notAnImage;
    if (width * height > MAX_PIXELS) throw invalid(field, "A imagem pode ter no máximo 50 megapixels.");
    if (Math.max(width, height) > MAX_SIDE || heldBytes(metadata) > MAX_HELD_BYTES) {
      throw invalid(field, "A imagem é pesada demais para processar. Envie uma versão menor.");
    }

    const { full, thumbnailWidth } = SIZES[kind];
    const bytes = await sharp(upload, { failOn: "error" }).autoOrient().resize(full).webp({ quality: 80 }).toBuffer();
    const thumbnail = await sharp(bytes).resize({ width: thumbnailWidth, withoutEnlargement: true }).webp().toBuffer();
    return toImage(bytes, thumbnail);
  } catch (error) {
    throw error instanceof Refusal ? error : notAnImage;
  }
}

/** A progressive or interlaced picture cannot be read in strips: all of it stays in memory while it is decoded. */
function heldBytes({ isProgressive, format, width, height, channels, depth, chromaSubsampling }: Metadata): number {
  if (!isProgressive) return 0;
  const isCompact = format === "jpeg" ? chromaSubsampling === "4:2:0" : depth === "uchar";
  return width * height * channels * (isCompact ? 1 : 2);
}
