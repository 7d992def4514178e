/** A sparse matrix by rows: the cells of row `r` are at `starts[r]` up to `starts[r + 1]`. */
export interface Rows {
  starts: Int32Array;
  columns: Int32Array;
  values: Float32Array;
}

/** Who liked what, and how much. Books are numbered by id, and readers from 0. */
export interface TasteMatrix {
  byBook: Rows;
  byReader: Rows;
}

/** A sample this large tells a book's neighbours as well as all its readers would, and bounds the work. */
const MAX_READERS_PER_BOOK = 1000;

/** Collects readers one at a time, in flat arrays of 8 bytes a cell. */
export class TasteMatrixBuilder {
  private readonly starts = [0];
  private columns = new Int32Array(1024);
  private values = new Float32Array(1024);
  private size = 0;
  private readonly readerCounts: Uint16Array;

  constructor(lastBookId: number) {
    this.readerCounts = new Uint16Array(lastBookId + 1);
  }

  addReader(tastes: Iterable<{ bookId: number; liking: number }>): void {
    for (const { bookId, liking } of tastes) {
      const readers = this.readerCounts[bookId] ?? MAX_READERS_PER_BOOK;
      if (liking <= 0 || readers === MAX_READERS_PER_BOOK) continue;
      if (this.size === this.columns.length) this.grow();
      this.readerCounts[bookId] = readers + 1;
      this.columns[this.size] = bookId;
      this.values[this.size++] = liking;
    }
    this.starts.push(this.size);
  }

  finish(): TasteMatrix {
    const byReader = { starts: Int32Array.from(this.starts), columns: this.columns, values: this.values };
    const starts = new Int32Array(this.readerCounts.length + 1);
    this.readerCounts.forEach((count, book) => {
      starts[book + 1] = (starts[book] ?? 0) + count;
    });
    const byBook = { starts, columns: new Int32Array(this.size), values: new Float32Array(this.size) };
    const next = starts.slice();
    for (let reader = 0, cell = 0; cell < this.size; cell++) {
      while (cell >= (this.starts[reader + 1] ?? this.size)) reader++;
      const book = this.columns[cell] ?? 0;
      const place = next[book] ?? 0;
      next[book] = place + 1;
      byBook.columns[place] = reader;
      byBook.values[place] = this.values[cell] ?? 0;
    }
    return { byBook, byReader };
  }

  private grow(): void {
    const [columns, values] = [new Int32Array(this.size * 2), new Float32Array(this.size * 2)];
    columns.set(this.columns);
    values.set(this.values);
    [this.columns, this.values] = [columns, values];
  }
}
