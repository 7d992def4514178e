import type { Generated, Selectable } from "kysely";
import type { Action, Reason, TargetType } from "~/contracts/moderation/limits";
import type { Tables } from "~/server/platform/db/database";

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
    };
    /** What a decision removed, kept out of every page in case of an appeal. Each row goes with its writer's account. */
    removed_items: {
      id: Generated<number>;
      decision_id: number;
      kind: "review" | "comment" | "like" | "bio" | "image";
      user_id: number | null;
      source_id: number;
      /** A review's book, or a comment's or a like's review. */
      parent_id: number;
      created_at: number;
      edited_at: number | null;
      rating: number | null;
      text: string | null;
      hash: string | null;
      thumbnail: Buffer | null;
      bytes: Buffer | null;
    };
  }
}

export type ReportRow = Selectable<Tables["reports"]>;
export type DecisionRow = Selectable<Tables["decisions"]>;
export type AppealRow = Selectable<Tables["appeals"]>;
