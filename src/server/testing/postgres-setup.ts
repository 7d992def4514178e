import pg from "pg";
import { startPostgres } from "../../../scripts/postgres.js";

export default async function setup(project) {
  const server = await startPostgres();
  project.provide("postgresUrl", server.url);
  project.provide("quickestCopy", (await majorVersion(server.url)) >= 15 ? "strategy file_copy" : "");
  return server.stop;
}

async function majorVersion(url) {
  const client = new pg.Client(url);
  await client.connect();
  const { rows } = await client.query("show server_version").finally(() => client.end());
  return Number.parseInt(rows[0].server_version, 10);
}
