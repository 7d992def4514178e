import { readFileSync } from "node:fs";
import { join } from "node:path";
import { expect, vi } from "vitest";
import { formOf } from "~/server/testing/forms";

/** One made-up shelf of seven books, written in several formats. */
export const shelfFile = (name) => readFileSync(join(import.meta.dirname, "shelves", name));

export function upload(reader, content, fields = {}) {
  return reader.post("/library-imports", formOf({ ...fields, file: new File([content], "estante.csv") }));
}

export function reaching(status, reader, id) {
  const check = async () => {
    const { body } = await reader.get(`/library-imports/${id}`);
    expect(body.status).toBe(status);
    return body;
  };
  return vi.waitFor(check, { timeout: 30_000, interval: 20 });
}

/** Uploads, confirms, and gives the import once it is done. */
export async function importShelf(reader, content, choices = {}, fields = {}) {
  const { body: preview } = await upload(reader, content, fields);
  expect(preview).toHaveProperty("_id");
  expect((await reader.post(`/library-imports/${preview._id}/confirm`, choices)).status).toBe(200);
  return reaching("done", reader, preview._id);
}

/** Every entry in full, by title. Readings are shortened to "outcome start end". */
export async function libraryOf(reader) {
  const entries = {};
  for (const { _id } of (await reader.get("/library-items")).body.items) {
    const { item } = (await reader.get(`/library-items/${_id}`)).body;
    const readings = item.readings.map((one) => `${one.outcome} ${one.startedOn ?? "?"} ${one.finishedOn ?? "?"}`);
    entries[item.title] = { ...item, version: undefined, readings };
  }
  return entries;
}

export const numberedShelf = (size) =>
  ["Title,Author,Exclusive Shelf,My Rating,My Review"]
    .concat(Array.from({ length: size }, (_, number) => `Livro ${number},Ana Lima,read,4,Gostei`))
    .join("\n");
