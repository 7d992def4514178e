import type { Generated } from "kysely";
import type { PairKind } from "~/contracts/regrouping/limits";
import type { Flag } from "~/server/platform/db/database";

declare module "~/server/platform/db/database" {
  interface Tables {
    /** `older` and `newer` are ids in the table that `kind` names. A pair with one that is gone is not shown. */
    doubtful_pairs: {
      id: Generated<number>;
      kind: PairKind;
      older: number;
      newer: number;
      reason: string;
      is_dismissed: Generated<Flag>;
    };
    /** Only authors who share a clue are compared. */
    author_clues: { clue: string; author_id: number };
    /** One row: the last book that the search for pairs looked at, in the order of revisions. */
    pair_search: { revision: number; last_book: number };
  }
}
