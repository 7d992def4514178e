import { EVERYONE, OK, OWNER, READERS } from "~/server/testing/access-table";

export default async function rows({ owner, bystander, book }, site) {
  const { club } = (await owner.post("/clubs", { name: "Só nosso", bookId: book })).body;
  const listed = { name: "Aberto", description: "Palavras públicas da dona", isOpen: true };
  const { club: open } = (await owner.post("/clubs", listed)).body;
  await bystander.post("/clubs/join", club);

  const [ofClub, ofRead] = [{ id: club._id }, { id: club.currentRead._id }];
  const ofMember = { ...ofClub, userId: bystander.id };
  const ofSuggestion = { ...ofClub, bookId: await site.book({ title: "Esaú e Jacó" }) };
  const add = async (noun, body) => {
    return { id: (await owner.post(`/club-reads/${ofRead.id}/${noun}s`, body)).body[noun]._id, body };
  };
  const post = await add("post", { text: "Anotação que só a dona lê", percent: 0 });
  const deleted = await add("post", { text: "Sem querer", percent: 0 });
  await owner.delete(`/club-posts/${deleted.id}`);
  const checkpoint = await add("checkpoint", { date: "2030-01-10", percent: 50 });
  const meeting = await add("meeting", { title: "Café", startsAt: "2030-01-10T19:00" });
  const { read: spare } = (await owner.post(`/clubs/${club._id}/reads`, ofSuggestion)).body;
  const members = (params, ...keys) => keys.map((key) => [key, OWNER, params]);

  return [
    ["GET /clubs", EVERYONE],
    ["GET /clubs/mine", READERS],
    ["GET /clubs/:id", [404, 404, 404, OK], ofClub],
    ["GET /clubs/:id/reads", [404, 404, 404, OK], ofClub],
    ["POST /clubs", READERS, { body: { name: "Outro" } }],
    ["GET /club-invitations/:code", EVERYONE, { code: open.inviteCode, ifBlocked: 404 }],
    ["POST /clubs/join", READERS, { body: open, ifBlocked: 404 }],
    ...members({ ...ofClub, body: { name: "Nosso", bookId: book } }, "PATCH /clubs/:id", "POST /clubs/:id/reads"),
    ...members(ofClub, "PUT /clubs/:id/invitation", "DELETE /clubs/:id/invitation", "PUT /clubs/:id/membership"),
    ...members(ofClub, "GET /clubs/:id/members", "GET /clubs/:id/bans", "GET /clubs/:id/suggestions"),
    ["PATCH /clubs/:id/members/:userId", OWNER, { ...ofMember, body: { role: "host" } }],
    ...members(ofMember, "DELETE /clubs/:id/members/:userId", "DELETE /clubs/:id/bans/:userId"),
    ...members(ofSuggestion, "PUT /clubs/:id/suggestions/:bookId", "PUT /clubs/:id/suggestions/:bookId/vote"),
    ...members(ofSuggestion, "DELETE /clubs/:id/suggestions/:bookId/vote", "DELETE /clubs/:id/suggestions/:bookId"),

    ...members(ofRead, "GET /club-reads/:id", "GET /club-reads/:id/readers", "GET /club-reads/:id/posts"),
    ["PUT /club-reads/:id/participation", OWNER, ofRead],
    ["DELETE /club-reads/:id/participation", OWNER, { ...ofRead, ifSuspended: 404 }],
    ["PATCH /club-reads/:id", OWNER, { ...ofRead, body: { isFinished: true } }],
    ["DELETE /club-reads/:id", OWNER, { id: spare._id }],
    ["POST /club-reads/:id/checkpoints", OWNER, { ...checkpoint, ...ofRead }],
    ...members(checkpoint, "PATCH /club-checkpoints/:id", "DELETE /club-checkpoints/:id"),
    ["POST /club-reads/:id/meetings", OWNER, { ...meeting, ...ofRead }],
    ["GET /club-meetings/:id/calendar", OWNER, { id: meeting.id }],
    ...members(meeting, "PATCH /club-meetings/:id", "DELETE /club-meetings/:id"),

    ["POST /club-reads/:id/posts", OWNER, { ...post, ...ofRead }],
    ...members(post, "POST /club-posts/:id/replies", "PATCH /club-posts/:id"),
    ...members({ id: post.id }, "GET /club-posts/:id", "GET /club-posts/:id/replies"),
    ...members({ id: post.id, ifSuspended: 404 }, "PUT /club-posts/:id/reveal", "DELETE /club-posts/:id"),
    ["POST /club-posts/:id/restore", OWNER, { id: deleted.id }],
    ["DELETE /clubs/:id/membership", READERS, { id: open._id, ifBlocked: 404, ifSuspended: 404 }],
    ["DELETE /clubs/:id", OWNER, ofClub],
  ];
}
