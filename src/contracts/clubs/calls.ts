import { z } from "zod";
import { person, searchInput } from "../accounts/shapes";
import { defineCalls } from "../call";
import { idInput, idParams, pageFields, paging, requiredText, seenText, text } from "../fields";
import { CLUB_DESCRIPTION_MAX, CLUB_NAME_MAX, ROLES } from "./limits";
import { club, member, suggestion } from "./shapes";

const fields = z.object({
  name: requiredText("O nome", CLUB_NAME_MAX),
  description: text("A descrição", CLUB_DESCRIPTION_MAX).optional(),
  isOpen: z.boolean("Diga se o clube é aberto.").optional(),
});

const newClub = fields.extend({
  bookId: idInput.optional().describe("Starts a first read."),
  showsProgress: z.boolean("Diga se quer mostrar seu progresso.").optional().describe("Joins that read."),
});
export type NewClub = z.output<typeof newClub>;

const clubEdit = fields.partial().extend({ seenName: seenText, seenDescription: seenText });
export type ClubEdit = z.output<typeof clubEdit>;

const inviteCode = z.string("Informe o código do convite.").trim().max(100, "Este convite não é válido.");
const oneClub = z.object({ club });
const clubs = z.object({ clubs: z.array(club), ...pageFields });
const ofClub = { access: "user", params: idParams } as const;
const ofMember = { access: "user", params: idParams.extend({ userId: idInput }) } as const;
const ofSuggestion = { access: "user", params: idParams.extend({ bookId: idInput }) } as const;

export const clubCalls = defineCalls({
  "GET /clubs": {
    summary: "Open clubs, largest first",
    access: "public",
    cached: true,
    query: z.object({ q: searchInput, ...paging(12, 48) }),
    response: clubs,
  },
  "GET /clubs/mine": {
    summary: "The reader's clubs, last joined first",
    access: "user",
    cached: true,
    query: z.object(paging(12, 48)),
    response: clubs,
  },
  "GET /clubs/:id": {
    summary: "An open club, or one of the reader's",
    access: "public",
    cached: true,
    params: idParams,
    response: oneClub,
  },
  "POST /clubs": {
    summary: "Found a club, private unless `isOpen`",
    access: "user",
    rateLimit: "post",
    body: newClub,
    response: oneClub,
    status: 201,
  },
  "PATCH /clubs/:id": {
    summary: "Hosts: rename, describe, open or close",
    ...ofClub,
    body: clubEdit,
    response: oneClub,
  },
  "DELETE /clubs/:id": { summary: "Its owner: delete a club and all that was said in it", ...ofClub },

  "PUT /clubs/:id/invitation": {
    summary: "Hosts: make a new invitation, ending the last",
    ...ofClub,
    response: oneClub,
  },
  "DELETE /clubs/:id/invitation": { summary: "Hosts: revoke the invitation", ...ofClub },
  "GET /club-invitations/:code": {
    summary: "The club that an invitation leads to",
    access: "public",
    params: z.object({ code: inviteCode }),
    response: oneClub,
  },
  "POST /clubs/join": {
    summary: "Join by invitation. Repeating it is harmless, and a full club answers 409",
    access: "user",
    body: z.object({ inviteCode }),
    response: oneClub,
  },
  "PUT /clubs/:id/membership": { summary: "Join an open club", ...ofClub, response: oneClub },
  "DELETE /clubs/:id/membership": {
    summary: "Leave. An owner's club passes to its oldest host or member, and an empty one is deleted",
    ...ofClub,
    whileSuspended: true,
  },

  "GET /clubs/:id/members": {
    summary: "Members: who is in the club, hosts first",
    ...ofClub,
    cached: true,
    query: z.object({ q: searchInput, ...paging(24, 100) }),
    response: z.object({ members: z.array(member), memberLimit: z.number(), ...pageFields }),
  },
  "PATCH /clubs/:id/members/:userId": {
    summary: "Its owner: name or dismiss a host or, with `owner`, hand the club on",
    ...ofMember,
    body: z.object({ role: z.enum(ROLES, "Escolha uma das opções disponíveis.") }),
  },
  "DELETE /clubs/:id/members/:userId": { summary: "Hosts: remove a member, who cannot join again", ...ofMember },
  "GET /clubs/:id/bans": {
    summary: "Hosts: who was removed",
    ...ofClub,
    query: z.object(paging(24, 100)),
    response: z.object({ users: z.array(person), ...pageFields }),
  },
  "DELETE /clubs/:id/bans/:userId": { summary: "Hosts: let someone who was removed join again", ...ofMember },

  "GET /clubs/:id/suggestions": {
    summary: "Members: the books suggested for the next read, most voted first",
    ...ofClub,
    cached: true,
    response: z.object({ suggestions: z.array(suggestion), total: z.number() }),
  },
  "PUT /clubs/:id/suggestions/:bookId": { summary: "Members: suggest a book, and vote for it", ...ofSuggestion },
  "DELETE /clubs/:id/suggestions/:bookId": { summary: "Who made it, or a host: drop a suggestion", ...ofSuggestion },
  "PUT /clubs/:id/suggestions/:bookId/vote": { summary: "Members: vote, for any number of books", ...ofSuggestion },
  "DELETE /clubs/:id/suggestions/:bookId/vote": { summary: "Members: take a vote back", ...ofSuggestion },
});
