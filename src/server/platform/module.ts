import type { FastifyInstance } from "fastify";
import type { ProgressNews } from "~/contracts/diary/shapes";
import type { Progress } from "~/contracts/library/shapes";
import type { TargetType } from "~/contracts/moderation/target-types";
import type { Db } from "./db/database";
import type { HoldingsMove } from "./references/book-rows";
import type { Reportable } from "./reportable";
import type { Site } from "./site";
import type { Task } from "./tasks/task";
import type { Viewer } from "./viewer";

/** What a folder of a layer adds to the site: the default export of its `module.ts`. */
export interface Module {
  routes?(app: FastifyInstance, site: Site): void | Promise<void>;
  /** Runs before the site serves. Commands other than `serve` skip it. */
  start?(site: Site): Promise<void>;
  /** Runs on every close, whether or not `start` did. */
  stop?(site: Site): Promise<void>;
  /** False keeps `GET /api/health` at 503. */
  isReady?(site: Site): boolean;
  /** Whose token this is. One module answers. */
  findViewer?(site: Site, token: string): Promise<Viewer | null>;
  jobs?: Job[];
  tasks?: Task[];
  /** Each type is named in its contracts' `targets.ts`. */
  reportables?: Partial<Record<TargetType, Reportable>>;

  /** This module's part of "Baixar meus dados". */
  exportData?(site: Site, userId: number): Promise<Record<string, unknown>>;
  /** Work outside the database that must succeed before an account is erased. */
  beforeErase?(site: Site, userId: number): Promise<void>;
  /** Runs in the transaction that then deletes the user's row. Needed only where cascades are not enough. */
  erase?(tx: Db, userId: number): Promise<void>;
  /** Moves a short slice of this module's rows from one book to another. It is called again while it gives true. */
  mergeBooks?(tx: Db, fromId: number, intoId: number): Promise<boolean> | Promise<void>;
  /** As `mergeBooks`, for one reader's rows and all at once. */
  moveHoldings?(tx: Db, move: HoldingsMove): Promise<void>;
  /** Runs in the transaction that makes or lifts a block between two readers. */
  afterBlockChange?(tx: Db, oneId: number, otherId: number): Promise<void>;
  /**
   * Takes a slice of a reader's rows out of stored counts, or puts it back, and gives true while more is left. Only
   * for counts: what a suspended reader wrote is kept from sight by `people/visibility`.
   */
  afterSuspensionChange?(tx: Db, userId: number, isSuspended: boolean): Promise<boolean>;
  /** Runs in the transaction in which an edit of a library entry gives it new progress. */
  afterBookmarkMove?(tx: Db, move: BookmarkMove): Promise<unknown>;
  /** What to tell a reader who has just logged progress or finished a book. It runs after the commit, and only reads. */
  progressNews?(site: Site, advance: Advance): Promise<ProgressNews[]>;
}

export interface BookmarkMove {
  userId: number;
  itemId: number;
  from: Progress | null;
  to: Progress;
  date: string | null;
}

/** `from` and `to` are fractions of the reader's own edition. */
export interface Advance {
  userId: number;
  bookId: number;
  from: number;
  to: number;
}

export interface Job {
  name: string;
  everyMs: number;
  /** By default one instance makes each run; this runs it on all. Either way a job must be safe to repeat. */
  onEveryInstance?: true;
  /** `signal` aborts when the site shuts down. */
  run(site: Site, signal: AbortSignal): Promise<void>;
}
