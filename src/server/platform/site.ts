import type { Logger } from "pino";
import type { ChangeFeed } from "./db/changes";
import type { Connection } from "./db/database";
import type { Module } from "./module";
import type { Settings } from "./settings";

/** Everything that one running copy of the product holds. Domain functions take this, or just its `db`. */
export interface Site extends Connection {
  changes: ChangeFeed;
  settings: Settings;
  log: Logger;
  modules: Module[];
}
