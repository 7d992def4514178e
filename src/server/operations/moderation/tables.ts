import type { Generated, Selectable } from "kysely";
import type { Action, Reason } from "~/contracts/moderation/limits";
import type { TargetType } from "~/contracts/moderation/target-types";
import type { Tables } from "~/server/platform/db/database";
import type { Copy } from "~/server/platform/reportable";

/** What a report or a decision is about, with a copy of how it read then, since its author may change it. */
interface AboutSomething {
  id: Generated<number>;
  target_type: TargetType;
  target_id: number;
  author_id: number | null;
  subject: string;
  content: string;
  created_at: number;
}

declare module "~/server/platform/db/database" {
  interface Tables {
    reports: AboutSomething & {
      reporter_id: number | null;
      reason: Reason;
      details: string;
      due_at: number;
      /** Null while open. */
      decision_id: number | null;
    };
    decisions: AboutSomething & {
      action: Action;
      explanation: string;
      report_count: Generated<number>;
      reversed_at: number | null;
    };
    appeals: {
      id: Generated<number>;
      decision_id: number;
      user_id: number | null;
      status: "open" | "upheld" | "denied";
      created_at: number;
      text: string;
      answer: string | null;
      outcome: string | null;
    };
    /** Each row goes with its writer's account. */
    removed_items: Copy & { id: Generated<number>; decision_id: number };
  }
}

export type ReportRow = Selectable<Tables["reports"]>;
export type DecisionRow = Selectable<Tables["decisions"]>;
export type AppealRow = Selectable<Tables["appeals"]>;
