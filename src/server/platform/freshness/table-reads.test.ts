import { expect, test } from "vitest";
import { tableReadsOf } from "./table-reads";

const COLUMNS = new Map([
  ["books", ["id", "title", "reader_count", "order"]],
  ["reviews", ["id", "book_id", "user_id", "text"]],
]);
const scopesOf = (sql) =>
  tableReadsOf(sql, COLUMNS).map(({ table, key }) => (key ? `${table}.${key.column}:${key.parameters}` : table));
const mindsOf = (sql) => tableReadsOf(sql, COLUMNS).map(({ minds }) => [...minds].join(" "));

test.each([
  ['select 1 from "books" where "title" = ? and "books"."id" in (?, ?)', ["books.id:1,2"]],
  ["select 1 from reviews r where (r.book_id = any($2) and text = $1)", ["reviews.book_id:1"]],
  [
    "select '?', (select 1 from reviews where book_id = b.id) from books as b where id = ?",
    ["books.id:0", "reviews.book_id:0"],
  ],
  ["select 1 from books left join reviews on reviews.user_id = ? and books.id = ?", ["books", "reviews.user_id:0"]],
  ["select 1 from reviews where book_id = ? and user_id = ?", ["reviews.user_id:1"]],
  ["select 1 from reviews where id = ? and user_id = ?", ["reviews.id:0"]],
  ["select id from books union all select id from books where id = ?", ["books", "books.id:0"]],
  ["select 1 from books where exists (select 1 from books where books.id = ?)", ["books", "books.id:0"]],
  ["select 1 from books where id = ? and exists (select 1 from books)", ["books.id:0", "books"]],
  ["select 1 from reviews where book_id in (select id from books where id = ?)", ["reviews.book_id:0", "books.id:0"]],
  ["select 1 from books where id in (select book_id from reviews where id = ?)", ["books", "reviews.id:0"]],
])("an equality narrows only the rows that it binds: %s", (sql, scopes) => {
  expect(scopesOf(sql)).toEqual(scopes);
});

test.each([
  "books where id = ? or title = ?",
  "books where title = ? or title = ? and id = ?",
  "books where not id = ?",
  "books where not (id = ?)",
  "books where (id = ?) = false",
  "books where id not in (?)",
  "books where id <> all($1)",
  "books where id >= ?",
  "books where id = ? + 1",
  "books where id in (?, 7)",
  "books where id = ? and title is distinct from ? or title = ?",
  'books where id = ? and "order" = 1 or title = ?',
  "books where case when true and id = ? and true then false else true end",
  "books, reviews where books.id = ?",
  "books right join reviews on reviews.id = ?",
  "(select * from books limit 5) as books where books.id = ?",
])("anything else counts as the whole table: %s", (rest) => {
  expect(scopesOf(`select 1 from ${rest}`)).toEqual(rest.includes("reviews") ? ["books", "reviews"] : ["books"]);
});

test("a read minds the columns that it names, and new rows unless it reaches them by a reference", () => {
  expect(mindsOf("select count(*) from books where title = ?")).toEqual(["+ - title"]);
  expect(mindsOf("select * from (select title from books) as found")).toEqual(["+ - title"]);
  expect(mindsOf("select * from books")).toEqual(["+ - id title reader_count order"]);
  expect(mindsOf("select reviews.*, title from reviews join books on books.id = reviews.book_id")).toEqual([
    "+ - id book_id user_id text",
    "- id title",
  ]);
});

test("a column that is only shown matters in the rows that came back, and one that sorts or filters in all", () => {
  const list = "select books.id as book_id, title, reader_count as n from books";
  expect(tableReadsOf(list, COLUMNS).map(({ key }) => key)).toEqual([undefined, { column: "id", output: "book_id" }]);
  expect(mindsOf(list)).toEqual(["+ -", "+ - id title reader_count"]);
  expect(mindsOf(`${list} where title = ?`)[0]).toBe("+ - title");
  for (const rest of ["order by n", "order by reader_count", "order by 3", `union ${list}`]) {
    expect(mindsOf(`${list} ${rest}`)[0]).toContain("reader_count");
  }
});
