import { mkdir, writeFile } from "node:fs/promises";
import { dirname, join } from "node:path";
import sharp from "sharp";
import { loadBooks } from "~/server/catalogue/books/stored-books";
import { testSite } from "~/server/testing/test-site";
import { importBooks } from "../import-books";

export const [ISBN, OTHER_ISBN, THIRD_ISBN] = ["9788535932430", "9788534705257", "9788582850350"];

export const picture = (background) =>
  sharp({ create: { width: 20, height: 30, channels: 3, background } })
    .jpeg()
    .toBuffer();

/** A test site with a folder for the files to import. */
export async function importSite() {
  const site = await testSite();
  const folder = join(site.environment.DATA_DIR, "files");

  async function save(name, content) {
    const path = join(folder, name);
    await mkdir(dirname(path), { recursive: true });
    await writeFile(path, content);
    return path;
  }

  return {
    ...site,
    folder,
    save,
    /** Saves each file, given by name, and imports them together. */
    async run(files, options = {}) {
      const paths = await Promise.all(Object.entries(files).map(([name, content]) => save(name, content)));
      return importBooks(site.db, paths, options);
    },
    async books() {
      const ids = (await site.db.selectFrom("books").select("id").orderBy("id").execute()).map(({ id }) => id);
      const books = await loadBooks(site.db, ids);
      return ids.map((id) => books.get(id)).map((book) => ({ ...book, categories: book.categories.sort() }));
    },
  };
}
