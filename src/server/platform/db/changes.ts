/** Each table with its columns. A table without columns (a view, say) is one whose changes are not reported. */
export type Columns = Map<string, string[]>;

/**
 * One changed row, as words: its table; `+` if added, `-` if removed, or else the columns that differ; and its keys
 * before and after. For instance `reviews rating,text id=7 book_id=3`. A table's name alone stands for any of its rows.
 */
export type Change = string;

export const ADDED = "+";
export const REMOVED = "-";

export interface ChangeFeed {
  columns: Columns;
  /** What any process has committed since the last call. A change may come twice. */
  read(): Promise<Iterable<Change> | "unknown">;
}

/** The columns by which a change names its row. Both JavaScript and PostgreSQL read this pattern. */
export const KEY_COLUMN = /(^|_)id$/;
