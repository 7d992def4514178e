import type { Rows, TasteMatrix } from "./taste-matrix";

export interface Neighbour {
  bookId: number;
  weight: number;
}

/** No book is suggested on the strength of fewer readers, so a suggestion says nothing of any one shelf. */
export const MIN_READERS = 3;

const CANDIDATES = 80;
const KEPT = 40;
const RIDGE = 70;
const PASSES = 4;

/**
 * Each book with its neighbours, strongest first. A book's readers are predicted, by ridge regression, from those of
 * the books it shares most readers with. That is EASE (Steck, 2019) solved locally, in memory that grows with the
 * shelves instead of with the square of the catalogue.
 */
export function* allNeighbours(matrix: TasteMatrix): Generator<[bookId: number, Neighbour[]]> {
  const { byBook, byReader } = matrix;
  const bookCount = byBook.starts.length - 1;
  const norms = new Float32Array(bookCount).map((_, book) => squaredNorm(byBook, book));
  const overlaps = { readers: new Uint16Array(bookCount), products: new Float32Array(bookCount) };
  const residuals = new Float32Array(byReader.starts.length);

  for (let book = 0; book < bookCount; book++) {
    if ((byBook.starts[book + 1] ?? 0) - (byBook.starts[book] ?? 0) < MIN_READERS) continue;
    const candidates = closestBooks(matrix, book, norms, overlaps);
    const norm = (id: number) => (norms[id] ?? 0) + RIDGE;
    const neighbours = regress(byBook, book, candidates, norm, residuals)
      // The fit favours obscure neighbours, and its reverse bestsellers. This is the geometric mean of the two.
      .map(({ bookId, weight }) => ({ bookId, weight: weight * Math.sqrt(norm(bookId) / norm(book)) }))
      .filter(({ weight }) => weight > 0)
      .sort((a, b) => b.weight - a.weight);
    if (neighbours.length > 0) yield [book, neighbours.slice(0, KEPT)];
  }
}

/** By cosine, among those with enough readers in common. Leaves `overlaps` zeroed, as it found them. */
function closestBooks(
  { byBook, byReader }: TasteMatrix,
  book: number,
  norms: Float32Array,
  { readers, products }: { readers: Uint16Array; products: Float32Array },
): number[] {
  const met: number[] = [];
  for (let cell = byBook.starts[book] ?? 0, end = byBook.starts[book + 1] ?? 0; cell < end; cell++) {
    const reader = byBook.columns[cell] ?? 0;
    const liking = byBook.values[cell] ?? 0;
    for (let at = byReader.starts[reader] ?? 0, last = byReader.starts[reader + 1] ?? 0; at < last; at++) {
      const other = byReader.columns[at] ?? 0;
      if (readers[other] === 0) met.push(other);
      readers[other] = (readers[other] ?? 0) + 1;
      products[other] = (products[other] ?? 0) + liking * (byReader.values[at] ?? 0);
    }
  }
  const supported = met
    .filter((other) => other !== book && (readers[other] ?? 0) >= MIN_READERS)
    .map((other) => ({ other, cosine: (products[other] ?? 0) / Math.sqrt(norms[other] ?? 1) }));
  for (const other of met) readers[other] = products[other] = 0;
  return supported
    .sort((a, b) => b.cosine - a.cosine)
    .slice(0, CANDIDATES)
    .map(({ other }) => other);
}

/** Coordinate descent, with no weight below zero. Leaves `residuals` zeroed, as it found them. */
function regress(
  byBook: Rows,
  book: number,
  candidates: number[],
  ridgedNorm: (book: number) => number,
  residuals: Float32Array,
): Neighbour[] {
  const neighbours = candidates.map((bookId) => ({ bookId, weight: 0 }));
  addRow(byBook, book, 1, residuals);
  for (let pass = 0; pass < PASSES; pass++) {
    for (const neighbour of neighbours) {
      const { bookId, weight } = neighbour;
      const step = Math.max((dot(byBook, bookId, residuals) - RIDGE * weight) / ridgedNorm(bookId), -weight);
      neighbour.weight += step;
      if (step !== 0) addRow(byBook, bookId, -step, residuals);
    }
  }
  for (const row of [book, ...candidates]) {
    for (const reader of byBook.columns.subarray(byBook.starts[row], byBook.starts[row + 1])) residuals[reader] = 0;
  }
  return neighbours;
}

function squaredNorm({ starts, values }: Rows, row: number): number {
  let sum = 0;
  for (let cell = starts[row] ?? 0, end = starts[row + 1] ?? 0; cell < end; cell++) sum += (values[cell] ?? 0) ** 2;
  return sum;
}

function dot({ starts, columns, values }: Rows, row: number, vector: Float32Array): number {
  let sum = 0;
  for (let cell = starts[row] ?? 0, end = starts[row + 1] ?? 0; cell < end; cell++) {
    sum += (values[cell] ?? 0) * (vector[columns[cell] ?? 0] ?? 0);
  }
  return sum;
}

function addRow({ starts, columns, values }: Rows, row: number, factor: number, vector: Float32Array): void {
  for (let cell = starts[row] ?? 0, end = starts[row + 1] ?? 0; cell < end; cell++) {
    const column = columns[cell] ?? 0;
    vector[column] = (vector[column] ?? 0) + factor * (values[cell] ?? 0);
  }
}
