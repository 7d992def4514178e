import type { FastifyInstance } from "fastify";
import { clubCalls } from "~/contracts/clubs/calls";
import { implement } from "~/server/platform/http/implement";
import type { Module } from "~/server/platform/module";
import type { Site } from "~/server/platform/site";
import { announcementTask } from "./announce";
import { joinByInvitation, joinOpenClub } from "./join";
import { clubDeletionTask, deleteClub, findStandIns, leaveAllClubs, leaveClub } from "./leave";
import { changeRole, liftBan, listBans, listMembers, removeMember } from "./members";
import { exportClubs } from "./personal-data";
import { purgeDeletedPosts, UNDO_MS } from "./posts/deletion";
import { postRoutes } from "./posts/routes";
import { unlockedNews } from "./posts/unlocked";
import { browseClubs, getInvitingClub, getVisibleClub, listOwnClubs } from "./read";
import { followReaders } from "./reads/follow-readers";
import { readRoutes } from "./reads/routes";
import { club, clubPost } from "./reportable";
import { listSuggestions, setVote, suggestBook, withdrawSuggestion } from "./suggestions";
import { editClub, foundClub, newInviteCode, setInvitation } from "./write";

export default {
  routes(app, site) {
    for (const routes of [clubRoutes, readRoutes, postRoutes]) routes(app, site);
  },
  jobs: [{ name: "purge-deleted-club-posts", everyMs: UNDO_MS, run: purgeDeletedPosts }],
  tasks: [announcementTask, clubDeletionTask],
  reportables: { club, clubPost },
  progressNews: unlockedNews,
  afterSuspensionChange: findStandIns,
  moveHoldings: followReaders,
  exportData: exportClubs,
  erase: leaveAllClubs,
} satisfies Module;

function clubRoutes(app: FastifyInstance, site: Site): void {
  const { db } = site;
  implement(app, clubCalls, {
    "GET /clubs": ({ viewer, query }) => browseClubs(site, viewer, query),
    "GET /clubs/mine": ({ viewer, query }) => listOwnClubs(db, viewer, query),
    "GET /clubs/:id": async ({ viewer, params }) => ({ club: await getVisibleClub(db, params.id, viewer) }),
    "POST /clubs": ({ viewer, body }) => foundClub(db, viewer, body),
    "PATCH /clubs/:id": ({ viewer, params, body }) => editClub(db, viewer, params.id, body),
    "DELETE /clubs/:id": ({ viewer, params }) => deleteClub(db, viewer.id, params.id),

    "PUT /clubs/:id/invitation": ({ viewer, params }) => setInvitation(db, viewer, params.id, newInviteCode()),
    "DELETE /clubs/:id/invitation": ({ viewer, params }) => setInvitation(db, viewer, params.id, null),
    "GET /club-invitations/:code": async ({ viewer, params }) => ({
      club: await getInvitingClub(db, params.code, viewer),
    }),
    "POST /clubs/join": ({ viewer, body }) => joinByInvitation(db, viewer, body.inviteCode),
    "PUT /clubs/:id/membership": ({ viewer, params }) => joinOpenClub(db, viewer, params.id),
    "DELETE /clubs/:id/membership": ({ viewer, params }) => leaveClub(db, viewer.id, params.id),

    "GET /clubs/:id/members": ({ viewer, params, query }) => listMembers(site, viewer.id, params.id, query),
    "PATCH /clubs/:id/members/:userId": ({ viewer, params, body }) =>
      changeRole(db, viewer.id, params.id, params.userId, body.role),
    "DELETE /clubs/:id/members/:userId": ({ viewer, params }) => removeMember(db, viewer.id, params.id, params.userId),
    "GET /clubs/:id/bans": ({ viewer, params, query }) => listBans(db, viewer.id, params.id, query),
    "DELETE /clubs/:id/bans/:userId": ({ viewer, params }) => liftBan(db, viewer.id, params.id, params.userId),

    "GET /clubs/:id/suggestions": ({ viewer, params }) => listSuggestions(site, viewer.id, params.id),
    "PUT /clubs/:id/suggestions/:bookId": ({ viewer, params }) => suggestBook(db, viewer, params.id, params.bookId),
    "DELETE /clubs/:id/suggestions/:bookId": ({ viewer, params }) =>
      withdrawSuggestion(db, viewer.id, params.id, params.bookId),
    "PUT /clubs/:id/suggestions/:bookId/vote": ({ viewer, params }) =>
      setVote(db, viewer.id, params.id, params.bookId, true),
    "DELETE /clubs/:id/suggestions/:bookId/vote": ({ viewer, params }) =>
      setVote(db, viewer.id, params.id, params.bookId, false),
  });
}
