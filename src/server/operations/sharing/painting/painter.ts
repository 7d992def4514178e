import { fork } from "node:child_process";
import { once } from "node:events";
import { join } from "node:path";
import { SECOND } from "~/common/dates";
import { FACES, type Face, loadFont } from "./fonts";
import type { PlainNode } from "./plain-layout";

const TIME_LIMIT = 30 * SECOND;
const IDLE_LIMIT = 20 * SECOND;
const MEMORY_LIMIT = 300 * 1024 * 1024;

export interface Canvas {
  size: { width: number; height: number };
  maxBytes: number;
}

/** A process that draws. The server loads neither satori nor sharp for it, and its memory is given back when idle. */
export class Painter {
  private readonly process = fork(join(import.meta.dirname, "painter-process.js"), {
    // It needs none of the site's secrets.
    env: {},
    serialization: "advanced",
    stdio: ["ignore", "ignore", "inherit", "ipc"],
  });
  private readonly end = new AbortController();
  private readonly faces = new Set<Face>();
  private timer?: NodeJS.Timeout;

  constructor() {
    this.process.on("exit", () => this.stop()).on("error", () => this.stop());
  }

  get isStopped(): boolean {
    return this.end.signal.aborted;
  }

  /** One at a time. `images` holds the bytes of each `src`. */
  async paint(layout: PlainNode, images: Map<string, Buffer>, canvas: Canvas): Promise<Buffer> {
    this.stopAfter(TIME_LIMIT);
    this.process.send({ layout, images, newFonts: await this.fontsStillNeeded(layout), ...canvas });
    const [{ jpeg, memory, error }] = await once(this.process, "message", { signal: this.end.signal });
    if (error || memory > MEMORY_LIMIT) this.stop();
    else this.stopAfter(IDLE_LIMIT);
    if (error) throw error;
    return jpeg;
  }

  stop(): void {
    clearTimeout(this.timer);
    this.end.abort(new Error("The drawing process ended."));
    this.process.kill();
  }

  private stopAfter(delay: number): void {
    clearTimeout(this.timer);
    this.timer = setTimeout(() => this.stop(), delay).unref();
  }

  private fontsStillNeeded(layout: PlainNode) {
    const text = JSON.stringify(layout);
    const needed = FACES.filter((face) => !this.faces.has(face) && (face.script?.test(text) ?? true));
    for (const face of needed) this.faces.add(face);
    return Promise.all(needed.map(loadFont));
  }
}
