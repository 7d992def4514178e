import { z } from "zod";
import { person } from "../accounts/shapes";
import { defineCalls } from "../call";
import { idInput, idParams, pageFields, paging, requiredText, text } from "../fields";
import { MEETING_PLACE_MAX, SCHEDULE_TITLE_MAX } from "./limits";
import { checkpoint, meeting, percentInput, read } from "./shapes";

const badDate = "Informe uma data válida.";
const badLength = "A duração deve ser de 5 a 1.440 minutos.";
const isInThisCentury = (date: string) => date.startsWith("20");

const checkpointFields = z.object({
  date: z.iso.date(badDate).refine(isInThisCentury, badDate),
  percent: percentInput,
  title: text("O trecho", SCHEDULE_TITLE_MAX).optional(),
});
export type CheckpointFields = z.output<typeof checkpointFields>;

const meetingFields = z.object({
  title: requiredText("O título", SCHEDULE_TITLE_MAX),
  startsAt: z.iso
    .datetime({ offset: true, local: true, error: "Informe o dia e a hora do encontro." })
    .refine(isInThisCentury, badDate)
    .describe("Without an offset, in the site's time zone."),
  minutes: z.int(badLength).min(5, badLength).max(1440, badLength).optional(),
  place: text("O local", MEETING_PLACE_MAX).optional(),
});
export type MeetingFields = z.output<typeof meetingFields>;

const byId = { access: "user", params: idParams } as const;

export const readCalls = defineCalls({
  "GET /clubs/:id/reads": {
    summary: "A club's reads, newest first",
    access: "public",
    cached: true,
    params: idParams,
    query: z.object(paging(12, 48)),
    response: z.object({ reads: z.array(read), ...pageFields }),
  },
  "POST /clubs/:id/reads": {
    summary: "Hosts: start reading a book. One already under way is given back",
    ...byId,
    rateLimit: "post",
    body: z.object({ bookId: idInput }),
    response: z.object({ read }),
    status: 201,
  },
  "GET /club-reads/:id": {
    summary: "Members: a read, its schedule, and where the viewer is in her own edition",
    ...byId,
    cached: true,
    response: z.object({
      read,
      checkpoints: z.array(checkpoint),
      meetings: z.array(meeting),
      hasJoined: z.boolean(),
      percent: z.number(),
      pages: z.number().nullable(),
      minutes: z.number().nullable(),
    }),
  },
  "PATCH /club-reads/:id": {
    summary: "Hosts: end a read or take it up again. Its conversation stays open",
    ...byId,
    body: z.object({ isFinished: z.boolean("Diga se a leitura terminou.") }),
  },
  "DELETE /club-reads/:id": { summary: "Hosts: delete a read in which nobody has posted", ...byId },

  "GET /club-reads/:id/readers": {
    summary: "Members: the progress of those who joined the read",
    ...byId,
    cached: true,
    query: z.object(paging(12, 100)),
    response: z.object({ readers: z.array(z.object({ user: person, percent: z.number() })), ...pageFields }),
  },
  "PUT /club-reads/:id/participation": { summary: "Join a read, which shows one's progress to the club", ...byId },
  "DELETE /club-reads/:id/participation": { summary: "Stop showing one's progress", ...byId, whileSuspended: true },

  "POST /club-reads/:id/checkpoints": {
    summary: "Hosts: say how far to read by a date",
    ...byId,
    body: checkpointFields,
    response: z.object({ checkpoint }),
    status: 201,
  },
  "PATCH /club-checkpoints/:id": { summary: "Hosts: change a checkpoint", ...byId, body: checkpointFields.partial() },
  "DELETE /club-checkpoints/:id": { summary: "Hosts: delete a checkpoint", ...byId },
  "POST /club-reads/:id/meetings": {
    summary: "Hosts: call a meeting",
    ...byId,
    rateLimit: "post",
    body: meetingFields,
    response: z.object({ meeting }),
    status: 201,
  },
  "PATCH /club-meetings/:id": {
    summary: "Hosts: change a meeting",
    ...byId,
    rateLimit: "post",
    body: meetingFields.partial(),
  },
  "DELETE /club-meetings/:id": { summary: "Hosts: call a meeting off", ...byId },
  "GET /club-meetings/:id/calendar": {
    summary: "Members: a meeting as an iCalendar file",
    ...byId,
    produces: "text/calendar; charset=utf-8",
  },
});
