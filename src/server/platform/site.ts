import type { Logger } from "pino";
import type { Connection } from "./db/database";
import type { Module } from "./module";
import type { Settings } from "./settings";

/** Everything that one running copy of the product holds. Domain functions take this, or just its `db`. */
export interface Site extends Connection {
  settings: Settings;
  log: Logger;
  modules: Module[];
}
