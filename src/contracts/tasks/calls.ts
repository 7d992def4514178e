import { z } from "zod";
import { defineCalls } from "../call";
import { timestamp } from "../fields";

const failing = z.object({
  name: z.string(),
  label: z.string(),
  reason: z.string(),
  count: z.number(),
  givenUp: z.number().describe("How many of them are no longer tried by themselves"),
  since: timestamp,
});
export type FailingTasks = z.output<typeof failing>;

export const taskCalls = defineCalls({
  "GET /admin/problems": {
    summary: "Whether the database takes writes, and the background tasks that are failing, by kind and cause",
    access: "admin",
    response: z.object({ isDatabaseWritable: z.boolean(), isDiskNearlyFull: z.boolean(), tasks: z.array(failing) }),
  },
  "POST /admin/tasks/retry": {
    summary: "Try the failing tasks of one kind again, now",
    access: "admin",
    body: z.object({ name: z.string().max(60, "Tarefa desconhecida.") }),
    response: z.object({ retried: z.number() }),
  },
});
