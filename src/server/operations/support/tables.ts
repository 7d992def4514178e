import type { Generated } from "kysely";
import type { TicketStatus } from "~/contracts/support/limits";
import type { Flag } from "~/server/platform/db/database";

declare module "~/server/platform/db/database" {
  interface Tables {
    /** Has either a `user_id` or the three visitor columns. */
    support_tickets: {
      id: Generated<number>;
      user_id: number | null;
      visitor_name: string | null;
      visitor_email: string | null;
      visitor_key: string | null;
      subject: string;
      status: TicketStatus;
      message_count: Generated<number>;
      created_at: number;
      status_since: number;
    };
    support_messages: { id: Generated<number>; ticket_id: number; from_staff: Flag; text: string; created_at: number };
  }
}
