import fc from "fast-check";
import { expect, test } from "vitest";
import { entry } from "../testing/kindle";
import { readDetails } from "./details";
import { readClippings } from "./read-clippings";

const read = (...entries) => readClippings(Buffer.from(entries.join("")));
const passages = ({ quotes }) => quotes.map(({ passage }) => passage);

test.each(
  `- Seu destaque na página 49 | posição 543-544 | Adicionado: quinta-feira, 12 de março de 2023 18:50:01 => highlight,49,543,544,2023-03-12 18:50:01
- Seu destaque na página xvii | Adicionado: ontem => highlight,xvii,,,
- Sua nota ou posição 1569 | Adicionado na data segunda-feira, 17 de junho de 2013, 20:39:30 => note,,1569,1569,2013-06-17 20:39:30
- Your Highlight on Location ou posição 9-10 | Adicionado: => highlight,,9,10,
- Your Highlight on page 3 | Location 145-145 | Added on Monday, July 31, 2017 11:11:20 PM => highlight,3,145,145,2017-07-31 23:11:20
- Your Note at location 1,351 | Added on Monday, June 1, 2020 12:27:36 AM => note,,1351,1351,2020-06-01 00:27:36
- Highlight Loc. 143-46  | Added on Friday, 6 July 12 07:37:42 GMT+01:00 => highlight,,143,146,2012-07-06 07:37:42
- El marcador en la página 7 | posición 57 | Añadido el viernes, 3 de enero de 2025 14:25:13 => bookmark,7,57,57,2025-01-03 14:25:13
- Votre surlignement sur la page 8 | emplacement 98-02 | Ajouté le lundi 3 août 2020 09:05:00 => highlight,8,98,102,2020-08-03 09:05:00
- Ihre Notiz auf Seite 5 | bei Position 70 | Hinzugefügt am Montag, 2. März 2020 12:00:01 => note,5,70,70,2020-03-02 12:00:01
- La tua evidenziazione a pagina 9 | posizione 12-13 | Aggiunto in data lunedì 4 maggio 2020 10:00:00 => highlight,9,12,13,2020-05-04 10:00:00
- Je bladwijzer op locatie 12 | Toegevoegd op maandag 4 mei 2020 10:00:00 => bookmark,,12,12,2020-05-04 10:00:00
- 12ページ|位置No. 170-171のハイライト |作成日: 2020年5月4日月曜日 10:00:00 => highlight,12,170,171,2020-05-04 10:00:00
- 您在第 6 页（位置 #80）的笔记 | 添加于 2020年5月4日星期一 下午3:00:00 => note,6,80,80,2020-05-04 15:00:00
– Ваш выделенный отрывок на странице 4 | Место 50–51 | Добавлено: понедельник, 4 мая 2020 г. в 10:00:00 => highlight,4,50,51,2020-05-04 10:00:00`
    .split("\n")
    .map((line) => line.split(" => ")),
)("reads %s", (line, expected) => {
  const { isBookmark, isNote, ...place } = readDetails(line);
  const kind = (isBookmark && "bookmark") || (isNote && "note") || "highlight";
  expect([kind, ...Object.values(place)].join()).toBe(expected);
});

test("the newest version of a highlight stays, also when shorter, and takes the note", async () => {
  const file = await read(
    entry("10-14", "A vida é uma ópera e uma grande ópera."),
    entry("14", "Reler", { kind: "Sua nota" }),
    entry("10-11", "A vida é uma ópera"),
    entry("11-12", "Outra frase no mesmo lugar"),
    entry("90-91", "A vida é uma ópera"),
    entry("500", "Nota solta", { kind: "Sua nota" }),
  );
  expect(file).toMatchObject({ rows: 6, notes: 1, superseded: 1 });
  expect(passages(file)).toMatchObject([
    { text: "A vida é uma ópera", note: "Reler" },
    { location: 11, note: null },
    { location: 90 },
    { text: "Nota solta" },
  ]);
});

test("a file saved another way, or without its rules, gives the same quotes", async () => {
  const text =
    entry("1-2", "Coração\r\nà mão") + entry("5-6", "Não é ópera", { book: "Poemas (2015) (Lima, Ana (org.))" });
  const clean = await read(text);
  expect(clean.quotes[1].source).toMatchObject({ title: "Poemas (2015)", author: "Lima, Ana (org.)" });
  for (const bytes of [
    Buffer.from(text, "utf16le"),
    Buffer.from(text.replaceAll("\ufeff", ""), "latin1"),
    Buffer.from(text.replaceAll("\r\n", "\r")),
    Buffer.from(text.replaceAll("==========\r\n", "")),
  ]) {
    expect(passages(await readClippings(bytes))).toEqual(passages(clean));
  }
});

test("every entry is accounted for, and an odd one never costs a good one", async () => {
  const noise = fc.string({ unit: "binary" });
  const odd = fc.oneof(
    noise.map((text) => `?${text}\r\n==========\r\n`),
    fc
      .tuple(
        fc.constantFrom("1", "1-3", "3-2", "", "99999999999999"),
        fc.oneof(noise, fc.constantFrom("", "a", "a b", "<Você atingiu o limite de recortes>")),
        fc.constantFrom("Seu destaque", "Sua nota", "Seu marcador", "???"),
        fc.constantFrom("", "(", "- Notas | 1", "Tese ()"),
      )
      .map(([at, text, kind, book]) => entry(at, text, { kind, book })),
  );
  await fc.assert(
    fc.asyncProperty(fc.array(odd, { minLength: 1, maxLength: 30, size: "max" }), async (odds) => {
      const file = await read(...odds.map((text, at) => text + entry(at * 10, `Trecho ${at}`)));
      const { rows, quotes, notes, superseded, bookmarks, rejected } = file;
      expect([rows, quotes.length + notes + superseded + bookmarks + rejected.length]).toEqual([odds.length * 2, rows]);
      const good = quotes.filter(({ source }) => source.title === "Dom Casmurro");
      expect(good.map(({ passage }) => passage.text)).toEqual(odds.map((_, at) => `Trecho ${at}`));
    }),
    { seed: 17, numRuns: 150 },
  );
});
