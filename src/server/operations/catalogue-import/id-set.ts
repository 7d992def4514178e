/** A set of ids at a few bits each, for imports of millions of books. */
export class IdSet {
  private readonly words = new Map<number, number>();

  add(id: number): void {
    const word = Math.floor(id / 30);
    this.words.set(word, (this.words.get(word) ?? 0) | (1 << (id % 30)));
  }

  has(id: number): boolean {
    return ((this.words.get(Math.floor(id / 30)) ?? 0) & (1 << (id % 30))) !== 0;
  }
}
