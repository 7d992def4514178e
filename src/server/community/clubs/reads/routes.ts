import type { FastifyInstance } from "fastify";
import { readCalls } from "~/contracts/clubs/read-calls";
import { implement } from "~/server/platform/http/implement";
import type { Site } from "~/server/platform/site";
import { getVisibleClub } from "../read";
import { addCheckpoint, deleteCheckpoint, editCheckpoint } from "./checkpoints";
import { callMeeting, callOffMeeting, editMeeting } from "./meetings";
import { getReadForMember, joinRead, leaveRead, listReaders } from "./progress";
import { listReads } from "./read";
import { deleteRead, setFinished, startRead } from "./write";

export function readRoutes(app: FastifyInstance, site: Site): void {
  const { db } = site;
  implement(app, readCalls, {
    async "GET /clubs/:id/reads"({ viewer, params, query }) {
      await getVisibleClub(db, params.id, viewer);
      return listReads(db, params.id, viewer !== null, query);
    },
    "POST /clubs/:id/reads": ({ viewer, params, body }) => startRead(db, viewer, params.id, body.bookId),
    "GET /club-reads/:id": ({ viewer, params }) => getReadForMember(site, viewer.id, params.id),
    "PATCH /club-reads/:id": ({ viewer, params, body }) => setFinished(db, viewer.id, params.id, body.isFinished),
    "DELETE /club-reads/:id": ({ viewer, params }) => deleteRead(db, viewer.id, params.id),

    "GET /club-reads/:id/readers": ({ viewer, params, query }) => listReaders(site, viewer.id, params.id, query),
    "PUT /club-reads/:id/participation": ({ viewer, params }) => joinRead(db, viewer.id, params.id),
    "DELETE /club-reads/:id/participation": ({ viewer, params }) => leaveRead(db, viewer.id, params.id),

    "POST /club-reads/:id/checkpoints": ({ viewer, params, body }) => addCheckpoint(db, viewer.id, params.id, body),
    "PATCH /club-checkpoints/:id": ({ viewer, params, body }) => editCheckpoint(db, viewer.id, params.id, body),
    "DELETE /club-checkpoints/:id": ({ viewer, params }) => deleteCheckpoint(db, viewer.id, params.id),
    "POST /club-reads/:id/meetings": ({ viewer, params, body }) => callMeeting(site, viewer.id, params.id, body),
    "PATCH /club-meetings/:id": ({ viewer, params, body }) => editMeeting(site, viewer.id, params.id, body),
    "DELETE /club-meetings/:id": ({ viewer, params }) => callOffMeeting(site, viewer.id, params.id),
    async "GET /club-meetings/:id/calendar"({ viewer, params, reply }) {
      const file = await (await import("./calendar-file")).calendarFileOf(site, viewer.id, params.id);
      reply.header("content-disposition", 'attachment; filename="encontro.ics"');
      return file;
    },
  });
}
