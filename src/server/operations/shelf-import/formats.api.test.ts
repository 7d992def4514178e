import iconv from "iconv-lite";
import { expect, test } from "vitest";
import { testSite } from "~/server/testing/test-site";
import { importShelf, libraryOf, shelfFile, upload } from "./testing/shelves";

const REVIEW = "Reli com outros olhos.\n||O narrador não é confiável.||";

test.each([
  "goodreads-2024.csv",
  "goodreads-2026.csv",
  "goodreads-resaved-in-excel.csv",
  "skoob-extension.csv",
  "storygraph.csv",
])("%s gives the whole shelf", async (name) => {
  const site = await testSite();
  const reader = await site.reader();
  const bookId = await site.book({ isbns: ["9788582850350"] });
  const isStoryGraph = name === "storygraph.csv";

  const result = await importShelf(reader, shelfFile(name), { publishReviews: true });

  expect(result).toMatchObject({ rows: 7, added: 7, newBooks: 6, publishedReviews: 1, warnings: [], rejected: [] });
  expect(await libraryOf(reader)).toMatchObject({
    "Dom Casmurro": {
      bookId,
      status: "read",
      rating: 5,
      tags: ["favoritos"],
      note: null,
      readings: isStoryGraph
        ? ["finished ? 2019-09-14", "finished 2025-03-02 2025-03-20"]
        : ["finished ? ?", "finished ? 2025-03-20"],
    },
    "Olhos d’Água": {
      author: "Conceição Evaristo",
      rating: isStoryGraph ? 4.25 : 4,
      averageRating: null,
      note: isStoryGraph ? null : "Devolver à biblioteca do bairro",
      readings: ["finished ? 2025-12-31"],
    },
    "A Amiga Genial": { status: "reading", rating: null, tags: [], readings: ["reading ? ?"] },
    "O Cortiço": { status: "read", note: 'Li na escola; "naturalismo" puro, e gostei.', readings: ["finished ? ?"] },
    "Os Sertões": { status: "abandoned", readings: ["abandoned ? ?"] },
    "1984": { status: "to-read", author: "George Orwell", readings: [] },
    "Caderno do Rio Sem Nome": { status: "read", rating: 3, readings: ["finished ? 2024-04-05"] },
  });
  expect((await site.visitor.get(`/reviews?itemId=${bookId}&itemType=book`)).body.reviews).toMatchObject([
    { rating: 5, text: REVIEW, createdAt: "2025-03-20T15:00:00.000Z" },
  ]);
  expect((await reader.get("/reading-stats?year=2025")).body).toMatchObject({ books: 2 });
});

test("without statuses, a finish date means read and the reader chooses for the rest", async () => {
  const reader = await (await testSite()).reader();

  const result = await importShelf(reader, shelfFile("skoob-no-status.csv"), { defaultStatus: "abandoned" });

  expect(result).toMatchObject({ withoutStatus: 4, byStatus: { read: 3 }, reviews: 0, warnings: [] });
  expect(await libraryOf(reader)).toMatchObject({
    "Olhos d’Água": { status: "read", rating: 3.5, readings: ["finished ? 2025-12-31"] },
    "1984": { status: "abandoned" },
  });
});

const FORMATS = {
  "Goodreads, which counts an open reading and lists statuses among the shelves": [
    "Book Id,Title,Author,My Rating,Date Read,Bookshelves,Exclusive Shelf,My Review,Spoiler,Read Count,BCID\n" +
      '1,Iracema,José de Alencar,4.0,2020/01/02,"currently-reading, escola",currently-reading,Ela morre &amp; pronto,true,2,',
    {
      status: "reading",
      tags: ["escola"],
      note: "||Ela morre & pronto||",
      readings: ["finished ? 2020-01-02", "reading ? ?"],
    },
  ],
  "Goodreads with a shelf of the reader's own": [
    "Title,Author,Bookshelves,Exclusive Shelf,Read Count\nIracema,José de Alencar,unfinished,unfinished,1",
    { status: "abandoned", tags: [], readings: ["abandoned ? ?"] },
  ],
  "StoryGraph with partial and open dates": [
    'Title,Author,ISBN,Read Status,Dates Read,Read Count\nIracema,José de Alencar,,paused,"2024/01/05-, 2021/06",1',
    { status: "reading", tags: ["paused"], readings: ["finished ? 2021-06", "reading 2024-01-05 ?"] },
  ],
  "BookWyrm, whose own shelf hides the status": [
    "title,author_text,isbn_13,start_date,finish_date,stopped_date,rating,review_name,review_cw,review_content,shelf\r\n" +
      "Iracema,José de Alencar,,2023-01-01,,2023-02-01,2.5,Larguei,Conta o fim,Ela morre,romances",
    {
      status: "abandoned",
      tags: ["romances"],
      note: "Conta o fim\n||Larguei\n\nEla morre||",
      readings: ["abandoned 2023-01-01 2023-02-01"],
    },
  ],
  LibraryThing: [
    "Book Id\tTitle\tPrimary Author\tDate\tRating\tPrivate Comment\tPage Count\tDate Started\tDate Read\tCollections\tISBN\n" +
      "1\tIracema\tAlencar, José de\t1865\t4.5\tDa vó\t160 \t[2024-05-01]\t[2024-05-08]\tYour library\t[8535932437]",
    {
      author: "José de Alencar",
      rating: 4.5,
      note: "Da vó",
      pages: 160,
      tags: [],
      readings: ["finished 2024-05-01 2024-05-08"],
    },
  ],
  Hardcover: [
    "Title,Author,Status,ISBN 13,Lists,Date Started,Date Finished,Rating\nIracema,José de Alencar,Stopped,,Praia (#2),2024-05-01,,",
    { status: "abandoned", tags: ["Praia"], readings: ["abandoned 2024-05-01 ?"] },
  ],
  "Hardcover, with credits among the authors": [
    'Title,Author,Status\nIracema,"Isabel Burton (Translator), Ana Lima (Narrator), José de Alencar",Read',
    { author: "José de Alencar" },
  ],
  "a spreadsheet that ends in totals": ["Título;Autor;Páginas\nIracema;;160\n---;;\nTotal;;160", { pages: 160 }],
  "a total that adds up the ISBNs": [
    "Título;Autor;ISBN;Nota\nIracema;José de Alencar;;4\nTotal;;19577070637687;4",
    { rating: 4 },
  ],
  "UTF-8 with one stray byte": [
    Buffer.concat([
      Buffer.from(
        "Title\tPrimary Author\tReview\tSubjects\nIracema\tAlencar, José de\tÓtimo, não é? Índia, coração\tRom",
      ),
      Buffer.of(0xe2),
    ]),
    { author: "José de Alencar", note: "Ótimo, não é? Índia, coração" },
  ],
  Openreads: [
    "title,author,status,deleted,tags,readings\nIracema,José de Alencar,finished,false,a|||||b,2022-01-01T00:00:00.000|2022-01-09T00:00:00.000|;|2023-03-04T00:00:00.000|5000\nApagado,Alguém,planned,true,,",
    { status: "read", tags: ["a", "b"], readings: ["finished 2022-01-01 2022-01-09", "finished ? 2023-03-04"] },
  ],
  "Skoob's shelf API, with instants in UTC": [
    "author,cover_filename,finished_at,pages,rating,status,title\nJosé de Alencar,null,2025-01-01T01:30:00.000Z,null,null,read,Iracema",
    { status: "read", rating: null, readings: ["finished ? 2024-12-31"] },
  ],
  "Skoob scraped, with a re-read": [
    "edicao.titulo,ano,autor,edicao.paginas,tipo,estatisticas.ranking\nIracema,1865,Jose de Alencar,160,Relendo,3.9",
    { status: "reading", rating: null, readings: ["finished ? ?", "reading ? ?"] },
  ],
  "Skoob from 2012": [
    "Title,Author,ISBN,Publisher,Bookshelves\nIracema,José de Alencar,0,Ática,read",
    { status: "read", tags: [], readings: ["finished ? ?"] },
  ],
  "a spreadsheet in Portuguese": [
    "Meus livros;;;;\n\nLivro;Autor(a);Situação;Nota;Lido em\nIracema;ALENCAR, José de;Já li;3,5;2019",
    { author: "José de Alencar", status: "read", rating: 3.5, readings: ["finished ? 2019"] },
  ],
  "a spreadsheet with marks out of ten": ["Título;Nota\nIracema;9", { rating: 4.5, status: "to-read" }],
  "rows that a spreadsheet wrapped whole": [
    '"Title,Author,Exclusive Shelf"\n"Iracema,""Alencar, José de"",read"',
    { author: "José de Alencar", status: "read" },
  ],
  "nested spoilers and stray bars": [
    "Title,Review\nIracema,a || b <spoiler>c <spoiler>d</spoiler> e</spoiler> f",
    { note: "a ¦¦ b ||c d e|| f" },
  ],
};

test("each other format is read by its column names", async () => {
  const site = await testSite();
  for (const [name, [content, expected]] of Object.entries(FORMATS)) {
    const reader = await site.reader();
    await importShelf(reader, content);
    expect(await libraryOf(reader), name).toEqual({ Iracema: expect.objectContaining(expected) });
  }
});

test("a date that reads two ways is asked about, and nothing lands until it is answered", async () => {
  const reader = await (await testSite()).reader();
  const content = "Título;Autor;Data de leitura\nIracema;José de Alencar;05/04/2024";

  const { body: preview } = await upload(reader, content);
  const refused = await reader.post(`/library-imports/${preview._id}/confirm`);

  expect(preview.ambiguousDate).toEqual({
    row: 2,
    text: "05/04/2024",
    dayFirst: "2024-04-05",
    monthFirst: "2024-05-04",
  });
  expect([refused.status, refused.body.message]).toEqual([400, expect.stringContaining("“05/04/2024” (linha 2)")]);
  expect(await libraryOf(reader)).toEqual({});
  await importShelf(reader, content, {}, { dateOrder: "month-first" });
  expect((await libraryOf(reader)).Iracema.readings).toEqual(["finished ? 2024-05-04"]);
});

test("one date that can only be month-first settles the others, unless another contradicts it", async () => {
  const reader = await (await testSite()).reader();
  const content = "Title,Date Read\nIracema,4/5/2024\nSenhora,3/20/2024";

  expect((await upload(reader, content)).body).toMatchObject({
    ambiguousDate: null,
    sample: [{ finishedOn: "2024-04-05" }, { finishedOn: "2024-03-20" }],
  });
  expect((await upload(reader, `${content}\nLucíola,20/3/2024`)).body.ambiguousDate).toMatchObject({ row: 2 });
});

test("a bad date or rating costs only itself, and every row is accounted for", async () => {
  const reader = await (await testSite()).reader();
  const rows = ["Iracema,2024/01/02,4", "Senhora,2024/02/31,ótimo", "Lucíola,2999/01/01,", ",2024/01/02,5"];

  const result = await importShelf(reader, ["Title,Date Read,My Rating", ...rows].join("\n"));

  expect(result).toMatchObject({ rows: 4, total: 3, added: 3, rejected: [{ row: 5, message: "Não tem título." }] });
  expect(result.warnings.map(({ row }) => row)).toEqual([3, 3, 4]);
  expect((await libraryOf(reader)).Senhora).toMatchObject({ status: "read", rating: null, readings: ["finished ? ?"] });
});

test("the reader can name the encoding", async () => {
  const reader = await (await testSite()).reader();
  const titleAs = async (encoding) => (await upload(reader, "Title\nO Cortiço", { encoding })).body.sample[0].title;

  expect(await titleAs("utf-8")).toBe("O Cortiço");
  expect(await titleAs("windows-1252")).toBe("O CortiÃ§o");
});

test("a file that is no shelf is refused with its cause, and nothing is kept", async () => {
  const site = await testSite();
  const reader = await site.reader();

  for (const [content, status, message] of [
    ["", 400, "vazio"],
    ["foo,bar\n1,2", 400, "Não encontrei o cabeçalho"],
    ["Nome,Telefone\nAna,123", 400, "não parece uma lista de livros"],
    ["Title,Author\n", 400, "Nenhum livro"],
    ['Title,Author\n"Iracema,José', 400, "aspas"],
    [`Title\n${"a\n".repeat(20_001)}`, 413, "20.000 livros"],
    [Buffer.alloc(21 * 1024 * 1024, "a"), 413, "20 MB"],
  ]) {
    const answer = await upload(reader, content);
    expect([answer.status, answer.body.message]).toEqual([status, expect.stringContaining(message)]);
  }
  expect((await reader.post("/library-imports", {})).status).toBe(400);
  expect(await site.db.selectFrom("library_imports").select("id").execute()).toEqual([]);
});

test("a row is held to the catalogue's limits, and the preview names all that is left out", async () => {
  const { reader, admin } = await testSite();
  const ana = await reader();
  const row = (over) =>
    ["T".repeat(500), "S".repeat(500), `A${"a".repeat(199)}`, "E".repeat(200)].map((text, at) =>
      over.includes(at) ? `${text}x` : text,
    );
  const lines = [`${row([])},50000`, `${row([0])},100`, `Longo,${row([1, 2, 3]).slice(1)},50001`];

  const done = await importShelf(ana, ["Title,Subtitle,Author,Publisher,Pages", ...lines].join("\n"));

  expect(done).toMatchObject({
    rows: 3,
    added: 2,
    rejected: [{ row: 3, message: "O título passa de 500 caracteres." }],
  });
  expect(done.warnings.map(({ row, message }) => `${row} ${message}`)).toEqual([
    "4 O subtítulo passa de 500 caracteres e ficou de fora.",
    "4 Um nome de autor passa de 200 caracteres e ficou de fora.",
    "4 O nome da editora passa de 200 caracteres e ficou de fora.",
    "4 O número de páginas “50001” passa de 50.000 e ficou de fora.",
  ]);
  const curator = await admin();
  const { items } = (await curator.get("/curation/queue")).body;
  expect(items.map(({ pages }) => pages)).toEqual([50_000, null]);
  for (const { id, title, subtitle, authors, publisher, pages } of items) {
    const saved = await curator.patch(`/curation/books/${id}`, { title, subtitle, authors, publisher, pages });
    expect(saved.status).toBe(200);
  }
});

test.each(["utf-8", "windows-1252"])("a file in %s whose first accent comes late keeps it", async (encoding) => {
  const ana = await (await testSite()).reader();
  const note = "It was the best of times and the worst of times. ".repeat(200);
  const english = Array.from({ length: 40 }, (_, number) => `Book ${number},Charles Dickens,${note}`);
  const file = ["Title,Author,Notes", ...english, "Memórias do Cárcere – Edição Única,Graciliano Ramos,"].join("\n");

  const { body } = await upload(ana, iconv.encode(file, encoding));

  expect(body.sample.at(-1).title).toBe("Memórias do Cárcere – Edição Única");
});
