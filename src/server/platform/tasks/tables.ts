import type { Generated, Selectable } from "kysely";

interface TasksTable {
  id: Generated<number>;
  name: string;
  key: string | null;
  /** JSON. */
  input: string;
  user_id: number | null;
  /** Grows each time the key is asked for again, so that a run under way knows it is not the last. */
  requests: Generated<number>;
  /** Counted on starting, so that one which kills the process counts too. */
  attempts: Generated<number>;
  run_at: number;
  lease: string | null;
  leased_until: Generated<number>;
  last_error: string | null;
  /** Set once the attempts are spent. */
  failed_at: number | null;
  created_at: number;
}

export type TaskRow = Selectable<TasksTable>;

declare module "../db/database" {
  interface Tables {
    /** Unfinished work. A finished task leaves no row. */
    tasks: TasksTable;
  }
}
