// Compresses the browser's files once, at the best level, so that serving them costs nothing.
import { readdirSync, readFileSync, writeFileSync } from "node:fs";
import { join } from "node:path";
import { promisify } from "node:util";
import { brotliCompress, gzip } from "node:zlib";

const folder = "dist/client/assets";
const files = readdirSync(folder).filter((name) => /\.(js|css|svg|wasm)$/.test(name));

await Promise.all(
  files.map(async (name) => {
    const path = join(folder, name);
    const bytes = readFileSync(path);
    writeFileSync(`${path}.br`, await promisify(brotliCompress)(bytes));
    writeFileSync(`${path}.gz`, await promisify(gzip)(bytes, { level: 9 }));
  }),
);
