import type { Generated } from "kysely";
import type { ShelfVisibility } from "~/contracts/profiles/limits";
import type { ThemeName } from "~/contracts/profiles/themes";
import type { Flag } from "~/server/platform/db/database";

export interface UsersTable {
  id: Generated<number>;
  name: string;
  folded_name: string;
  email: string;
  role: Generated<"user" | "admin">;
  is_librarian: Generated<Flag>;
  avatar_hash: string | null;
  premium_until: number | null;
  suspended_at: number | null;
  members_only: Generated<Flag>;
  handle: string | null;
  shelf_visibility: Generated<ShelfVisibility>;
  theme: Generated<ThemeName>;
  shares_activity: Generated<Flag>;
  /** Null until she is asked. */
  public_ratings: Flag | null;
  is_newcomer: Generated<Flag>;
  created_at: number;
  email_confirmed_at: number | null;
  /** Null for accounts made by a command, which show no terms. */
  terms_accepted_at: number | null;
  declared_minimum_age: number | null;
  has_two_step: Generated<Flag>;
  password_hash: string;
  bio: string | null;
}

declare module "~/server/platform/db/database" {
  interface Tables {
    users: UsersTable;
    sessions: {
      id: Generated<number>;
      user_id: number;
      token_hash: string;
      created_at: number;
      last_used_at: number;
      device: string | null;
    };
    failed_attempts: { subject: string; origin: string; failures: number; retry_at: number; failed_at: number };
    account_links: { token_hash: string; user_id: number; purpose: "reset" | "confirm"; expires_at: number };
    authenticators: { user_id: number; secret: string; last_step: number };
    recovery_codes: { user_id: number; code_hash: string };
    directory_segments: { segment: number; version: number };
  }
}
