import { hash } from "node:crypto";
import { LRUCache } from "lru-cache";
import pLimit from "p-limit";
import type { ReactNode } from "react";
import { MINUTE } from "~/common/dates";
import type { Db } from "~/server/platform/db/database";
import { Refusal } from "~/server/platform/errors";
import { readImage } from "~/server/platform/images/store";
import { perSite } from "~/server/platform/per-site";
import { takeRateLimit } from "~/server/platform/rate-limits/limiter";
import type { Site } from "~/server/platform/site";
import { type Canvas, Painter } from "./painter";
import { imagesIn, toPlainNodes } from "./plain-layout";

const KEPT_BYTES = 8 * 1024 * 1024;
const MOST_WAITING = 24;
/** Crawlers cannot take the places of readers, who are watching the screen. */
const MOST_WAITING_FOR_VISITORS = 16;
const NEW_PICTURES = { name: "picture", max: 120, windowMs: MINUTE, isRead: true } as const;

interface Studio {
  kept: LRUCache<string, Buffer>;
  underWay: Map<string, Promise<Buffer>>;
  inTurn: ReturnType<typeof pLimit>;
  painter?: Painter;
  isClosed?: true;
}

export interface Picture {
  /** A hash of all that it shows. Whoever asks must first read that, so a kept picture outlives no permission. */
  key: string;
  canvas: Canvas;
  layout(): ReactNode;
}

const studioOf = perSite<Studio>(() => ({
  kept: new LRUCache({ maxSize: KEPT_BYTES, sizeCalculation: (jpeg) => jpeg.length }),
  underWay: new Map(),
  inTurn: pLimit(1),
}));

const busy = () => new Refusal(503, "Há muitas imagens na fila. Tente de novo em instantes.", { retryAfterSeconds: 5 });

export function pictureOf<Facts>(canvas: Canvas, Layout: (facts: Facts) => ReactNode, facts: Facts): Picture {
  return { key: hash("sha256", JSON.stringify(facts), "base64url"), canvas, layout: () => Layout(facts) };
}

export async function jpegOf(site: Site, picture: Picture, asker: { id: number } | { ip: string }): Promise<Buffer> {
  const { kept, underWay, inTurn } = studioOf(site);
  const { key } = picture;
  const isVisitor = "ip" in asker;
  if (!kept.has(key) && !underWay.has(key))
    await takeRateLimit(site, NEW_PICTURES, isVisitor ? asker : `user ${asker.id}`);

  const known = kept.get(key) ?? underWay.get(key);
  if (known) return known;
  if (underWay.size >= (isVisitor ? MOST_WAITING_FOR_VISITORS : MOST_WAITING)) throw busy();
  const jpeg = inTurn(() => paint(site, picture)).finally(() => underWay.delete(key));
  underWay.set(key, jpeg);
  return jpeg;
}

export async function stopPainting(site: Site): Promise<void> {
  studioOf(site).isClosed = true;
  studioOf(site).painter?.stop();
}

async function paint(site: Site, picture: Picture): Promise<Buffer> {
  const studio = studioOf(site);
  const [layout = ""] = toPlainNodes(picture.layout());
  const images = await readImages(site.db, imagesIn(layout));
  if (studio.isClosed) throw busy();
  if (!studio.painter || studio.painter.isStopped) studio.painter = new Painter();
  const jpeg = await studio.painter.paint(layout, images, picture.canvas).catch((error: unknown) => {
    throw studio.isClosed ? busy() : error;
  });
  studio.kept.set(picture.key, jpeg);
  return jpeg;
}

async function readImages(db: Db, addresses: string[]): Promise<Map<string, Buffer>> {
  const images = new Map<string, Buffer>();
  for (const address of new Set(addresses)) images.set(address, await readImage(db, address));
  return images;
}
