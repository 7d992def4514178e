import { crc32, deflateRawSync, gzipSync } from "node:zlib";
import { stringify } from "csv-stringify/sync";
import fc from "fast-check";
import iconv from "iconv-lite";
import { describe, expect, test } from "vitest";
import writeWorkbook from "write-excel-file/node";
import { openTable } from "./table";

const COLUMNS = { names: { title: ["Título", "Title"], author: ["Autor"], isbn: ["ISBN"] }, required: ["title"] };
const ROWS = [
  ["Título", "Autor", "ISBN"],
  ["Memórias de um sargento de milícias", "Almeida, Manuel Antônio de", "8535932437"],
  ["Olhos d’Água", "Conceição Evaristo", ""],
];
const CLEAN = stringify(ROWS);
const HEADER_ROW = `<row>${ROWS[0].map((name) => `<c t="inlineStr"><is><t>${name}</t></is></c>`).join("")}</row>`;
const FAR_ROW = '<row><c r="XFD2"><v>1</v></c></row>';

async function read(file, options = {}) {
  const table = await openTable(Buffer.from(file), { ...COLUMNS, ...options });
  const rows = [];
  for await (const row of table.rows()) rows.push([row.get("title"), row.get("author"), row.get("isbn")]);
  return rows;
}

describe("a file gives the clean file's rows when it has", () => {
  const semicolons = stringify(ROWS, { delimiter: ";", record_delimiter: "windows" });
  test.each([
    ["tabs", stringify(ROWS, { delimiter: "\t" })],
    ["semicolons in Windows-1252", iconv.encode(semicolons, "windows-1252")],
    ["UTF-16", iconv.encode(CLEAN, "utf-16")],
    ["a byte-order mark", `\ufeff${CLEAN}`],
    ["decomposed accents", CLEAN.normalize("NFD")],
    ["a sep= line", `sep=;\r\n${semicolons}`],
    ["a title above the header", `Acervo, 2025\n\n${CLEAN}`],
    ["blank rows and a repeated header", `${CLEAN},,\n\nTÍTULO,autor,isbn\n`],
    ["another spelling of the header", CLEAN.replace("Título,Autor", "TITULO:, autor ")],
    ["padded cells", CLEAN.replace(',"Almeida', ' , "Almeida').replace('de",', 'de" , ')],
    ["unquoted formulas", CLEAN.replace("8535932437", '="8535932437"').replace("Evaristo,", 'Evaristo,=""')],
    ["each row wrapped in quotes", stringify(CLEAN.split("\n").map((line) => [line]))],
  ])("%s", async (_, file) => expect(await read(file)).toEqual(ROWS.slice(1)));

  test("a workbook with the books on its second sheet", async () => {
    const numeric = ROWS.map((row) => row.map((cell) => Number(cell) || cell));
    const sheets = [
      { sheet: "Leia-me", data: [["Instruções"]] },
      { sheet: "Livros", data: [["Acervo"], [], ...numeric] },
    ];
    expect(await read(await writeWorkbook(sheets).toBuffer())).toEqual(ROWS.slice(1));
  });
});

test("any text survives being written and read under any separator", async () => {
  const cell = fc.string({ unit: fc.constantFrom(...'ab ç,;"\t|\n'), maxLength: 8 }).map((text) => `ã${text}é`);
  const rows = fc.array(fc.tuple(cell, cell, cell), { minLength: 1, maxLength: 4 });
  await fc.assert(
    fc.asyncProperty(rows, fc.constantFrom(",", ";", "\t"), async (body, delimiter) => {
      expect(await read(stringify([ROWS[0], ...body], { delimiter }))).toEqual(body);
    }),
    { seed: 3, numRuns: 100 },
  );
});

test("rows are numbered as a spreadsheet shows them, and a shifted one says so", async () => {
  const table = await openTable(Buffer.from('Lista\n\nTitle,Autor,Estante\n"A\nB",x,1\n\nNós, eles,y,2\n'), COLUMNS);
  const rows = [];
  for await (const { number, overflows } of table.rows()) rows.push([number, overflows]);
  expect(rows).toEqual([
    [4, false],
    [6, true],
  ]);
  expect(table.ignored).toEqual(["Estante"]);
});

test("encodings may be mixed within a row, and the first accent may come late", async () => {
  const plain = Buffer.from(`Title,Autor\n${"Emma,Jane Austen\n".repeat(2000)}O Cortiço,`);
  const rows = await read(Buffer.concat([plain, iconv.encode("Aluísio", "windows-1252")]));
  expect(rows.at(-1)).toEqual(["O Cortiço", "Aluísio", ""]);
});

test("a named encoding overrides the detected one", async () => {
  expect(await read(iconv.encode("Title\nAção", "macintosh"), { encoding: "macintosh" })).toEqual([["Ação", "", ""]]);
  await expect(read(CLEAN, { encoding: "marciano" })).rejects.toThrow("Codificação desconhecida");
});

test("a workbook's cells read as they show: dates, formulas, styled runs, long numbers and gaps", async () => {
  const styles = `<styleSheet><numFmts><numFmt numFmtId="164" formatCode="dd/mm/yyyy"/>
    <numFmt numFmtId="165" formatCode='0 "dias"'/></numFmts>
    <cellXfs><xf numFmtId="0"/><xf numFmtId="14"/><xf numFmtId="164"/><xf numFmtId="165"/></cellXfs></styleSheet>`;
  const strings = "<sst><si><r><t>Dom </t></r><r><t>Casmurro_x000D_</t></r><rPh><t>x</t></rPh></si></sst>";
  const cells = [
    '<c t="s"><v>0</v></c>',
    '<c s="1"><v>45736.9</v></c>',
    '<c s="2"><v>45736</v></c>',
    '<c s="3"><v>45736</v></c>',
    '<c t="str"><f>A1</f><v>Iracema</v></c>',
    "<c><v>9.78853593243E12</v></c>",
    '<c t="e"><v>#N/A</v></c><c r="C9"><v>7</v></c>',
  ];
  const rows = cells.map((cell) => `<row>${cell}</row>`).join("");

  const found = await read(sheet(HEADER_ROW + rows, { "xl/styles.xml": styles, "xl/sharedStrings.xml": strings }));

  const titles = ["Dom Casmurro", "2025-03-20", "2025-03-20", "45736", "Iracema", "9788535932430"];
  expect(found).toEqual([...titles.map((title) => [title, "", ""]), ["", "", "7"]]);
});

describe("a refusal names the cause", () => {
  test.each([
    ["an empty file", "", "está vazio"],
    ["an unknown header", "a,b\n1,2", 'precisa ter a coluna "Título". O arquivo começa com: a, b'],
    ["an unclosed quote", `${CLEAN}"Sem fim,x,y\n`, "A linha 4 tem aspas abertas"],
    ["an oversized row", `${CLEAN}${"x".repeat(1_000_000)}`, "A linha 4 é longa demais"],
    ["a row of endless separators", `${CLEAN}${",".repeat(1_000_000)}`, "A linha 4"],
    ["JSON", '[{"title":"Iracema"}]', "JSON"],
    ["an old workbook", Buffer.from("d0cf11e0a1b11ae1", "hex"), ".xls"],
    ["a PDF", "%PDF-1.7", "PDF"],
    ["other binary data", Buffer.from("7f454c4602010100000000", "hex"), "não é uma planilha"],
    ["a gzip upload", gzipSync(CLEAN), "compactado"],
    ["a ZIP of JSON files", zip({ "review.json": "[]" }), "ZIP de arquivos JSON"],
    ["a cut workbook", sheet("<worksheet/>").subarray(0, 60), "corrompido"],
    ["a workbook that unpacks to too much", sheet(" ".repeat(60_000_000)), "grande demais"],
    ["a workbook of values in its last column", sheet(`${HEADER_ROW}${FAR_ROW.repeat(2000)}`), "grande demais"],
  ])("%s", async (_, file, message) => {
    await expect(read(file)).rejects.toMatchObject({ status: 400, message: expect.stringContaining(message) });
  });
});

function sheet(rows, otherParts = {}) {
  return zip({
    "xl/workbook.xml": '<workbook><sheets><sheet r:id="a"/></sheets></workbook>',
    "xl/_rels/workbook.xml.rels": '<Relationships><Relationship Id="a" Target="/xl/livros.xml"/></Relationships>',
    "xl/livros.xml": `<worksheet><sheetData>${rows}</sheetData></worksheet>`,
    ...otherParts,
  });
}

function zip(files) {
  const little = (...pairs) =>
    Buffer.concat(pairs.map(([value, size]) => Buffer.from(new Uint32Array([value]).buffer, 0, size)));
  const [entries, directory] = [[], []];
  for (const [name, text] of Object.entries(files)) {
    const packed = deflateRawSync(text);
    const sizes = little([crc32(text), 4], [packed.length, 4], [Buffer.byteLength(text), 4], [name.length, 4]);
    const common = Buffer.concat([little([20, 4], [8, 2], [0, 4]), sizes]);
    const offset = little([0, 4], [0, 2], [0, 4], [Buffer.concat(entries).length, 4]);
    directory.push(little([0x02014b50, 4], [20, 2]), common, offset, Buffer.from(name));
    entries.push(little([0x04034b50, 4]), common, Buffer.from(name), packed);
  }
  const [body, index, count] = [Buffer.concat(entries), Buffer.concat(directory), Object.keys(files).length];
  const end = little([0x06054b50, 4], [0, 4], [count, 2], [count, 2], [index.length, 4], [body.length, 4], [0, 2]);
  return Buffer.concat([body, index, end]);
}
