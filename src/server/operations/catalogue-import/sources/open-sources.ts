import { stat } from "node:fs/promises";
import { readStart, unreadable } from "~/server/operations/files/source";
import { OperatorError, Refusal } from "~/server/platform/errors";
import type { ReadOptions, Source } from "./source";
import { openSpreadsheet } from "./spreadsheet";

const MAX_UNPACKED_BYTES = 1024 * 1024 * 1024;

/** Opens each file as what its content shows it to be. If any is broken, none is imported. */
export async function openSources(files: string[], options: ReadOptions) {
  const sources: Source[] = [];
  const dumps: string[] = [];
  const logs: string[] = [];
  for (const file of new Set(files)) {
    if (!(await stat(file)).isFile()) throw new OperatorError(`${file}: não é um arquivo.`);
    await naming(file, async () => {
      const start = (await readStart(file, 4096)).toString("latin1").replaceAll("\0", "");
      if (/^\W*\/type\/\w+\t/.test(start)) dumps.push(file);
      else if (/^\W*\/works\/\w+\t/.test(start)) logs.push(file);
      else sources.push(await openSingle(file, start, options));
    });
  }
  if (dumps.length > 0) {
    const { openDumps } = await import("./open-library");
    sources.push(await naming(dumps.join(", "), () => openDumps(dumps, options)));
  }
  const popularity = logs.length > 0 ? (await import("./open-library-popularity")).openPopularity() : undefined;
  for (const file of logs) await naming(file, async () => popularity?.add(file));
  return { sources, popularity };
}

async function openSingle(file: string, start: string, options: ReadOptions): Promise<Source> {
  const [onixTag] = /<(\w+:)?ONIXmessage\b[^>]*/i.exec(start) ?? [];
  if (!onixTag) return openSpreadsheet(file, file, { ...options, maxUnpackedBytes: MAX_UNPACKED_BYTES });
  if (!/\srelease\s*=\s*["']3/.test(onixTag)) throw unreadable("Só o ONIX 3 é aceito. Peça o arquivo nessa versão.");
  const declared = /^<\?xml[^>]* encoding=["']([\w-]+)/.exec(start)?.[1];
  return (await import("./onix")).openOnix(file, { ...options, encoding: options.encoding ?? declared });
}

async function naming<T>(file: string, open: () => Promise<T>): Promise<T> {
  try {
    return await open();
  } catch (error) {
    throw error instanceof Refusal ? new OperatorError(`${file}: ${error.message} Nada foi importado.`) : error;
  }
}
