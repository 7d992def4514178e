/** A book may have many authors, but an id that every row shares identifies nothing. */
const LONGEST_RUN = 50;

/** Gathers neighbouring rows of one key: a database's export repeats a book for each author. An empty key stands alone. */
export async function* runsOf<Row>(rows: AsyncIterable<Row>, keyOf: (row: Row) => string): AsyncGenerator<Row[]> {
  let run: Row[] = [];
  let runKey = "";
  for await (const row of rows) {
    const key = keyOf(row);
    if (run.length > 0 && (key === "" || key !== runKey || run.length === LONGEST_RUN)) {
      yield run;
      run = [];
    }
    run.push(row);
    runKey = key;
  }
  if (run.length > 0) yield run;
}
