import { existsSync, readFileSync, writeFileSync } from "node:fs";
import { deserialize, serialize } from "node:v8";
import type { StandIn } from "./stand-in";

/** So that the provider still knows the site's subscriptions after a restart. */
export function keepRecordsIn(file: string, provider: StandIn): void {
  if (existsSync(file)) Object.assign(provider, deserialize(readFileSync(file)));
  function save() {
    const { preapprovals, instalments, payments, lastId } = provider;
    writeFileSync(file, serialize({ preapprovals, instalments, payments, lastId }));
  }
  save();
  provider.server.on("request", (_request, response) => response.on("finish", save));
}
