import { readFile, stat } from "node:fs/promises";
import { posix } from "node:path";
import yauzl from "yauzl";
import type { Refusal } from "~/server/platform/errors";
import type { Grid, GridRow } from "./grid";
import { HEADER_SEARCH_ROWS } from "./header";
import { type CellContext, dateStylesIn, readSheetRow, richText } from "./sheet-cells";
import { type FileSource, unreadable } from "./source";
import { readXmlRecords, type XmlElement } from "./xml";

const MAX_FILE_BYTES = 50 * 1024 * 1024;
const MAX_ENTRIES = 2000;
const MAX_SHEETS = 30;
/** Rows are streamed, but the texts that they share stay in memory. */
const MAX_SHARED_BYTES = 40 * 1024 * 1024;

type ReadPart = (path: string, ...names: string[]) => AsyncGenerator<XmlElement>;

const tooBig = () => unreadable("A planilha é grande demais para ser lida como .xlsx. Salve-a como CSV.");
const corrupt = () => unreadable("Não foi possível abrir a planilha: o arquivo está incompleto ou corrompido.");

/** The visible sheets of an .xlsx file. Readers that load a whole sheet need over ten times its unpacked size. */
export async function openWorkbook(source: FileSource, maxUnpackedBytes: number): Promise<Grid[]> {
  if (typeof source === "string" && (await stat(source)).size > MAX_FILE_BYTES) throw tooBig();
  const read = await openArchive(typeof source === "string" ? await readFile(source) : source, maxUnpackedBytes);
  const outline = await collect(read("xl/workbook.xml", "sheet", "workbookpr"), MAX_ENTRIES);
  const context: CellContext = {
    strings: [],
    dateStyles: dateStylesIn(await collect(read("xl/styles.xml", "numfmts", "cellxfs"), 2)),
    startsIn1904: outline.some(({ attributes }) => ["1", "true"].includes(attributes.date1904 ?? "")),
  };
  for await (const item of read("xl/sharedstrings.xml", "si")) context.strings.push(richText(item));

  const grids: Grid[] = [];
  for (const path of await sheetPaths(read, outline)) {
    const rows = () => readRows(read(path, "row"), context, maxUnpackedBytes);
    grids.push({ start: await collect(rows(), HEADER_SEARCH_ROWS), rows });
  }
  return grids;
}

async function openArchive(bytes: Buffer, maxUnpackedBytes: number): Promise<ReadPart> {
  const archive = await yauzl.fromBufferPromise(bytes).catch(refuse);
  if (archive.entryCount > MAX_ENTRIES) throw tooBig();
  const entries = await collect(archive.eachEntry(), MAX_ENTRIES).catch(refuse);
  const parts = new Map(entries.map((entry) => [entry.fileName.toLowerCase(), entry]));
  if (!parts.has("xl/workbook.xml")) throw notAWorkbook([...parts.keys()]);

  const size = entries.reduce((sum, entry) => sum + entry.uncompressedSize, 0);
  const shared = parts.get("xl/sharedstrings.xml")?.uncompressedSize ?? 0;
  if (size > maxUnpackedBytes || shared > Math.min(maxUnpackedBytes / 3, MAX_SHARED_BYTES)) throw tooBig();

  return async function* (path, ...names) {
    const part = parts.get(path.toLowerCase());
    try {
      // Reading fails if the part is larger than it claims to be.
      if (part) yield* readXmlRecords((await archive.openReadStreamPromise(part)).setEncoding("utf8"), names);
    } catch {
      throw corrupt();
    }
  };
}

async function sheetPaths(read: ReadPart, outline: XmlElement[]): Promise<string[]> {
  const links = await collect(read("xl/_rels/workbook.xml.rels", "relationship"), MAX_ENTRIES);
  const targets = new Map(links.map(({ attributes }) => [attributes.Id, attributes.Target]));
  const visible = outline.filter(({ attributes }) => (attributes.state ?? "visible") === "visible");
  const paths = visible.flatMap(({ attributes }) => {
    const [, id] = Object.entries(attributes).find(([name]) => name.endsWith(":id")) ?? [];
    const target = id && targets.get(id);
    return target ? posix.resolve("/xl", target).slice(1) : [];
  });
  return [...new Set(paths)].slice(0, MAX_SHEETS);
}

/** Shared texts and gaps between cells make rows larger than their XML, so they count toward the limit too. */
async function* readRows(
  rows: AsyncIterable<XmlElement>,
  context: CellContext,
  limit: number,
): AsyncGenerator<GridRow> {
  let number = 0;
  let size = 0;
  for await (const row of rows) {
    number = Math.max(Number(row.attributes.r) || 0, number + 1);
    const cells = readSheetRow(row, context);
    size += cells.reduce((sum, cell) => sum + cell.length, cells.length * 4);
    if (size > limit) throw tooBig();
    if (cells.length > 0) yield { number, cells };
  }
}

async function collect<T>(items: AsyncIterable<T>, limit: number): Promise<T[]> {
  const found: T[] = [];
  for await (const item of items) if (found.push(item) === limit) break;
  return found;
}

function refuse(): never {
  throw corrupt();
}

function notAWorkbook(paths: string[]): Refusal {
  if (paths.includes("content.xml")) return unreadable("Planilhas .ods não são aceitas. Salve-a como .xlsx ou CSV.");
  if (paths.some((path) => path.endsWith(".json"))) {
    return unreadable(
      "Este é um ZIP de arquivos JSON, como o dos dados pessoais do Goodreads. Use a exportação em CSV.",
    );
  }
  return unreadable("Este é um arquivo ZIP, não uma planilha. Descompacte-o e use o CSV ou .xlsx que houver nele.");
}
