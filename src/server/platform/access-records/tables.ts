import type { Generated } from "kysely";

export interface AccessRecord {
  at: number;
  ip: string;
  port: number | null;
  user_id: number | null;
}

declare module "../db/database" {
  interface Tables {
    access_records: AccessRecord & { id: Generated<number> };
  }
}
