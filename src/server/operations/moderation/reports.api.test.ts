import { expect, test } from "vitest";
import { HOUR } from "~/common/dates";
import { testCommunity } from "~/server/testing/community";
import { travelTo } from "~/server/testing/test-site";

const report = (reporter, targetType, targetId, reason = "spam", details = undefined) =>
  reporter.post("/reports", { targetType, targetId, reason, details });
const rule = (admin, filed, action, more = {}) =>
  admin.post(`/reports/admin/${filed.body.report._id}/decision`, { action, explanation: "É propaganda.", ...more });

test("each kind of thing can be reported, is acknowledged, and queues by its deadline", async () => {
  travelTo("2027-03-10T15:00:00Z");
  const { ana, bia, admin, review, comment, messages } = await testCommunity();
  const written = await review(ana, { text: "Texto original." });
  const list = (await ana.post("/lists", { title: "Lista", isPublic: true })).body.list;
  for (const [type, id, reason] of [
    ["review", written._id, "spam"],
    ["comment", (await comment(ana, written._id))._id, "harassment"],
    ["list", list._id, "violence_against_women"],
    ["book", written.itemId, "other"],
    ["profile", ana.id, "intimate_content"],
  ]) {
    expect(await report(bia, type, id, reason)).toMatchObject({ status: 201, body: { report: { status: "open" } } });
  }
  await ana.patch(`/reviews/${written._id}`, { text: "Texto trocado." });

  const { reports, total } = (await admin.get("/reports/admin")).body;
  expect(total).toBe(5);
  expect(reports.map((r) => `${r.targetType} ${(Date.parse(r.dueAt) - Date.parse(r.createdAt)) / HOUR}`)).toEqual([
    "profile 2",
    "list 6",
    "comment 24",
    "review 120",
    "book 120",
  ]);
  expect(reports[3]).toMatchObject({ content: "Texto original.", reporter: { name: "Bia" }, author: { name: "Ana" } });
  expect((await messages(bia))[0]).toMatch(/^Recebemos sua denúncia nº 5 .* até 10\/03\/2027, 14:00\.$/);
  expect(await messages(admin)).toEqual(Array(2).fill(expect.stringMatching(/^Denúncia urgente/)));
  expect([await messages(ana), (await ana.get("/reports")).body.total]).toEqual([[], 0]);
});

test("a report on what is missing, hidden or one's own, or made twice, is refused and not stored", async () => {
  const { admin, ana, bia, visitor, review, newBook, rows } = await testCommunity();
  const { _id } = await review(ana);
  const secret = (await ana.post("/lists", { title: "Privada" })).body.list;
  const pending = await newBook({ addedBy: Number(ana.id) });
  const unseen = await review(ana, { itemId: pending });
  await admin.post("/curation/book-decisions", { ids: [pending], decision: "reject" });
  for (const [attempt, status] of [
    [report(visitor, "review", _id), 401],
    [report(ana, "review", _id), 400],
    [report(bia, "movie", _id), 400],
    [report(bia, "review", _id, "boring"), 400],
    [report(bia, "review", _id, "spam", "x".repeat(1001)), 400],
    [report(bia, "list", secret._id), 404],
    [report(bia, "book", pending), 404],
    [report(bia, "review", unseen._id), 404],
    ...["review", "comment", "list", "book", "profile"].map((type) => [report(bia, type, "99999999999"), 404]),
  ]) {
    expect((await attempt).status).toBe(status);
  }
  expect(await rows("reports")).toEqual([]);

  await bia.put(`/users/${ana.id}/block`);
  const twice = await Promise.all([report(bia, "review", _id), report(bia, "review", _id)]);
  expect(twice.map(({ status }) => status).sort()).toEqual([201, 409]);
  expect((await bia.get("/reports/admin")).status).toBe(403);
});

test("one decision closes every report on the thing, tells both sides why, and never names a reporter", async () => {
  const { ana, bia, caio, admin, visitor, review, messages, rows } = await testCommunity();
  const { _id, itemId } = await review(ana);
  const [first, second] = [await report(bia, "review", _id, "spam", "Sou vizinha."), await report(caio, "review", _id)];
  expect((await rule(admin, first, "remove", { explanation: " " })).status).toBe(400);
  expect((await rule(admin, first, "remove_photo")).status).toBe(409);
  expect((await rule(bia, first, "remove")).status).toBe(403);
  const race = await Promise.all([rule(admin, first, "remove"), rule(admin, second, "remove")]);
  expect(race.filter(({ status }) => status === 201)).toHaveLength(1);
  expect((await rule(admin, second, "dismiss")).body.message).toBe("Esta denúncia já foi decidida.");

  expect((await visitor.get(`/books/${itemId}`)).body).toMatchObject({ reviewCount: 0, averageRating: null });
  expect((await admin.get("/reports/admin")).body.total).toBe(0);
  expect((await admin.get("/reports/admin?status=decided")).body.total).toBe(2);
  expect((await messages(ana))[0]).toContain("removeu sua review de “Livro 1”.\nJustificativa: É propaganda.");
  for (const reporter of [bia, caio]) {
    expect((await messages(reporter))[0]).toContain("conteúdo removido.\nJustificativa: É propaganda.");
    expect((await reporter.get("/reports")).body.reports[0].decision).toMatchObject({ canAppeal: false });
  }
  for (const path of ["/notifications", "/decisions", "/users/me/export"]) {
    expect(JSON.stringify((await ana.get(path)).body)).not.toMatch(/Bia|Caio|vizinha/);
  }
  expect(await rows("audit_log")).toMatchObject([{ action: "review.remove", admin_id: Number(admin.id) }]);
});

test("an admin does not learn who reported their own review", async () => {
  const { bia, admin, review } = await testCommunity();
  const { decision } = (await rule(admin, await report(bia, "review", (await review(admin))._id), "dismiss")).body;
  await bia.post(`/decisions/${decision._id}/appeal`, { text: "Discordo." });
  expect((await admin.get("/reports/admin?status=decided")).body.reports).toMatchObject([{ reporter: null }]);
  expect((await admin.get("/moderation/appeals")).body.appeals).toMatchObject([{ user: null }]);
});

test("deleting a reported comment does not spare its author", async () => {
  const { ana, bia, admin, review, comment } = await testCommunity();
  const { _id } = await comment(bia, (await review(ana))._id, "Ameaça.");
  const filed = await report(ana, "comment", _id, "harassment");
  await bia.delete(`/review-comments/${_id}`);
  const state = await admin.get(`/moderation/target?targetType=comment&targetId=${_id}`);
  expect(state.body).toEqual({ current: null, actions: ["suspend"] });
  await rule(admin, filed, "suspend");
  expect((await bia.get("/decisions")).body.decisions).toMatchObject([{ action: "suspend", content: "Ameaça." }]);
});

test("an open report follows its book into a merge", async () => {
  const { ana, bia, admin, newBook, merge } = await testCommunity();
  const [copy, original] = [await newBook(), await newBook()];
  for (const [reporter, id] of [
    [ana, copy],
    [bia, copy],
    [bia, original],
  ])
    await report(reporter, "book", id);
  await merge(copy, original);
  const { reports } = (await admin.get("/reports/admin")).body;
  expect(reports.map(({ targetId }) => targetId)).toEqual([original, copy, original]);
  expect((await rule(admin, { body: { report: reports[1] } }, "dismiss")).status).toBe(201);
});

test("the year's figures follow the site's clock and outlive accounts, whose words do not", async () => {
  const year = 2027;
  travelTo(`${year - 1}-12-31T23:00:00-03:00`);
  const { ana, bia, admin, review, comment, moderate, erase, rows } = await testCommunity();
  const written = await review(ana, { text: "Palavras da Ana." });
  const { _id: commentId } = await comment(bia, written._id, "Palavras da Bia.");
  const late = await report(bia, "profile", ana.id, "intimate_content", "Palavras da Bia.");
  const timely = await report(bia, "review", written._id);
  await report(ana, "comment", commentId);
  travelTo(`${year}-01-01T02:00:00-03:00`);
  await rule(admin, late, "dismiss");
  const { decision } = (await rule(admin, timely, "remove")).body;
  await moderate("profile", bia.id, "suspend");
  await ana.post(`/decisions/${decision._id}/appeal`, { text: "Palavras da Ana." });
  expect((await ana.get("/users/me/export")).body).toMatchObject({
    reports: [{ targetType: "comment" }],
    moderationDecisions: [{ action: "dismiss" }, { action: "remove", content: "Palavras da Ana." }],
    appeals: [{ text: "Palavras da Ana." }],
  });
  await erase(ana);
  await erase(bia);

  const figures = async (of) => (await admin.get(`/moderation/transparency?year=${of}`)).body;
  expect((await figures(year - 1)).reports).toMatchObject({
    total: 3,
    decided: 2,
    decidedInTime: 1,
    averageHoursToDecide: expect.closeTo(3, 1),
    byReason: [
      { key: "spam", count: 2 },
      { key: "intimate_content", count: 1 },
    ],
  });
  expect(await figures(year)).toMatchObject({
    reports: { total: 0, averageHoursToDecide: null },
    decisions: { total: 3, withoutReport: 1 },
    appeals: { total: 1, byStatus: [{ key: "open", count: 1 }] },
  });
  expect((await figures("abc")).message).toBe("Informe um ano válido.");
  const stored = await Promise.all(["reports", "decisions", "appeals", "removed_items"].map(rows));
  expect(JSON.stringify(stored)).not.toMatch(/Ana|Bia/);
  const [orphan] = (await admin.get("/reports/admin")).body.reports;
  expect((await rule(admin, { body: { report: orphan } }, "dismiss")).status).toBe(201);
});

test("a list made private can still be removed, but admins read only the report's copy", async () => {
  const { ana, bia, admin, moderate, rows } = await testCommunity();
  const { _id } = (await ana.post("/lists", { title: "Pública", isPublic: true })).body.list;
  await report(bia, "list", _id);
  await ana.patch(`/lists/${_id}`, { isPublic: false, title: "Segredo", description: "Segredo" });

  const { body } = await admin.get(`/moderation/target?targetType=list&targetId=${_id}`);
  await moderate("list", _id, "remove");
  await moderate("list", _id, "suspend");

  expect(JSON.stringify([body, await rows("decisions")])).not.toContain("Segredo");
  expect(await rows("decisions")).toMatchObject([{ action: "remove", subject: "Pública" }, { action: "suspend" }]);
});
