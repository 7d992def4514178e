import { expect, test } from "vitest";
import { clubSite } from "../testing/club-site";

test("a member's progress shows only while she is in the read", async () => {
  const { ana, bia, ofRead, logProgress } = await clubSite();
  const progress = async () => (await ana.get(`${ofRead}/readers`)).body.readers;
  await logProgress(bia, 50);
  expect(await progress()).toEqual([]);
  await bia.put(`${ofRead}/participation`);
  expect(await progress()).toMatchObject([{ user: { name: "Bia" }, percent: 25 }]);
  await logProgress(bia, 100);
  expect(await progress()).toMatchObject([{ percent: 50 }]);
  expect((await bia.get(ofRead)).body).toMatchObject({ hasJoined: true, percent: 50, pages: 200 });
  await bia.delete(`${ofRead}/participation`);
  expect(await progress()).toEqual([]);
});

test("hosts keep the checkpoints, in date order", async () => {
  const { ana, bia, ofRead } = await clubSite();
  const add = (reader, date, percent) => reader.post(`${ofRead}/checkpoints`, { date, percent });
  const { checkpoint } = (await add(ana, "2030-02-01", 100)).body;
  await add(ana, "2030-01-15", 50);
  const refused = [
    await add(bia, "2030-01-20", 70),
    await add(ana, "2030-02-30", 70),
    await add(ana, "2030-01-20", 101),
  ];
  expect(refused.map(({ status }) => status)).toEqual([403, 400, 400]);
  await ana.patch(`/club-checkpoints/${checkpoint._id}`, { title: "O fim" });
  expect((await bia.get(ofRead)).body.checkpoints).toMatchObject([{ percent: 50 }, { percent: 100, title: "O fim" }]);
});

test("a meeting is told to members, and its calendar file keeps text as text and follows a change", async () => {
  const { ana, bia, ofRead } = await clubSite();
  const fields = { title: "Café, bolo; prosa", startsAt: "2030-03-10T19:30", place: "Casa\r\nEND:VEVENT\rATTENDEE:x" };
  const { meeting } = (await ana.post(`${ofRead}/meetings`, fields)).body;
  expect(String((await bia.get("/notifications")).bytes)).toContain("10/03/2030, 19:30");
  const lines = async () => (await bia.get(`/club-meetings/${meeting._id}/calendar`)).body.split("\r\n");
  const first = await lines();
  expect(first).toContain("DTSTART:20300310T223000Z");
  expect(first).toContain("SUMMARY:Café\\, bolo\\; prosa (Entre amigas)");
  expect(first.filter((line) => /^(END:VEVENT|ATTENDEE)/.test(line))).toEqual(["END:VEVENT"]);

  await ana.patch(`/club-meetings/${meeting._id}`, { startsAt: "2030-03-11T10:00:00-04:00" });
  const uid = first.find((line) => line.startsWith("UID:"));
  expect(await lines()).toEqual(expect.arrayContaining([uid, "SEQUENCE:1", "DTSTART:20300311T140000Z"]));
});

test("a read is started once, and is not deleted with its conversation", async () => {
  const { ana, bia, bookId, ofClub, ofRead, read, say } = await clubSite();
  expect((await ana.post(`${ofClub}/reads`, { bookId })).body.read._id).toBe(read._id);
  await ana.patch(ofRead, { isFinished: true });
  await say(bia, 10, "Cheguei tarde");
  expect((await ana.delete(ofRead)).status).toBe(409);
  expect((await bia.get(`${ofClub}/reads`)).body.reads).toMatchObject([{ isFinished: true }]);
});
