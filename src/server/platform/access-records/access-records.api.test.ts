import { expect, test } from "vitest";
import { DAY, MINUTE } from "~/common/dates";
import { startOutage } from "~/server/testing/outage";
import { runCommand } from "~/server/testing/program";
import { testSite, travelTo } from "~/server/testing/test-site";

const PATH = "/legal/terms";
const stored = (db) => db.selectFrom("access_records").select(["ip", "port", "user_id"]).orderBy("id").execute();

test("each visitor and session is recorded once in five minutes, in batches, and monitors never", async () => {
  const { visitor, reader, db, runJob } = await testSite();
  const ana = await reader();
  const browse = async () => {
    for (const client of [visitor, ana, visitor, ana])
      await client.get(PATH, undefined, { remoteAddress: "203.0.113.1" });
  };
  await browse();
  await visitor.get("/health", undefined, { remoteAddress: "203.0.113.9" });
  await ana.get(PATH, undefined, { remoteAddress: "::ffff:203.0.113.2" });
  expect(await stored(db)).toEqual([]);

  travelTo(Date.now() + 5 * MINUTE);
  await browse();
  await runJob("save-access-records");
  const both = [
    { ip: "203.0.113.1", user_id: null },
    { ip: "203.0.113.1", user_id: Number(ana.id) },
  ];
  expect(await stored(db)).toMatchObject([...both, { ip: "203.0.113.2", user_id: Number(ana.id) }, ...both]);
});

test("the record of a write is stored before the write is answered, even if a read began it", async () => {
  const { reader, db } = await testSite();
  const [ana, bia] = [await reader(), await reader()];
  await ana.get(PATH);
  await ana.patch("/users", { bio: "Leio no ônibus." });
  expect(await stored(db)).toMatchObject([{ user_id: Number(ana.id) }]);
  await Promise.all([bia, bia, ana].map((client) => client.patch("/users", { bio: "Leio na fila." })));
  expect(await stored(db)).toMatchObject([{ user_id: Number(ana.id) }, { user_id: Number(bia.id) }]);
});

test("a direct connection gives its own port, whatever its headers claim", async () => {
  const { app, db, runJob } = await testSite({ TRUST_PROXY: "10.0.0.1", PROXY_PORT_HEADER: "X-Real-Port" });
  let port;
  app.server.on("connection", (socket) => {
    port = socket.remotePort;
  });
  const url = await app.listen({ host: "127.0.0.1", port: 0 });
  const headers = { "x-forwarded-for": "203.0.113.1", "x-real-port": "1234" };
  await (await fetch(`${url}/api${PATH}`, { headers })).text();
  await runJob("save-access-records");
  expect(await stored(db)).toEqual([{ ip: "127.0.0.1", port, user_id: null }]);
});

test.each([
  ["X-Real-Port", "51000", 51000],
  ["X-Real-Port", "99999999999", null],
  ["X-Real-Port", "abc", null],
  ["", "51000", null],
])("behind a proxy with PROXY_PORT_HEADER=%s, %s is recorded as %s", async (PROXY_PORT_HEADER, claimed, port) => {
  const { visitor, db, runJob } = await testSite({ TRUST_PROXY: "127.0.0.1", PROXY_PORT_HEADER });
  await visitor.get(PATH, undefined, {
    headers: { "x-forwarded-for": "1.1.1.1, 2001:db8::7", "x-real-port": claimed },
  });
  await runJob("save-access-records");
  expect(await stored(db)).toEqual([{ ip: "2001:db8::7", port, user_id: null }]);
});

test("records wait out an outage, and are saved on shutdown", async () => {
  const { site, visitor, runJob, close, environment } = await testSite();
  await visitor.get(PATH);
  const endOutage = startOutage(site);
  await runJob("save-access-records");
  endOutage();
  await close();
  expect(await stored((await testSite(environment)).db)).toHaveLength(1);
});

test("records outlive the account, for six months and no longer", async () => {
  const { reader, db, runJob } = await testSite();
  const ana = await reader();
  travelTo("2027-03-01T12:00:00Z");
  await db.updateTable("sessions").set({ last_used_at: Date.now() }).execute();
  await ana.get(PATH);
  await db.deleteFrom("users").execute();
  await runJob("save-access-records");

  travelTo("2027-09-01T11:59:00Z");
  await runJob("purge-access-records");
  expect(await stored(db)).toMatchObject([{ user_id: Number(ana.id) }]);
  travelTo(Date.now() + DAY);
  await runJob("purge-access-records");
  expect(await stored(db)).toEqual([]);
});

test("the command extracts by account, address and days of the site's time zone", async () => {
  const { reader, db, environment } = await testSite();
  const ana = await reader();
  const record = (time, ip, user_id) => ({ at: Date.parse(time), ip, port: 50000, user_id });
  await db
    .insertInto("access_records")
    .values([
      record("2027-01-01T02:59:59Z", "203.0.113.1", Number(ana.id)),
      record("2027-01-01T03:00:00Z", "2001:db8::7", 77),
      record("2027-01-02T02:59:59Z", "203.0.113.1", null),
      record("2027-01-02T03:00:00Z", "203.0.113.2", 77),
    ])
    .execute();
  const extract = async (...args) =>
    (await runCommand(["access-records", ...args], environment)).stdout.trim().split("\n");

  expect(await extract("--from", "2027-01-01", "--to", "2027-01-01")).toEqual([
    "data_hora_utc,ip,porta_de_origem,id_da_conta",
    "2027-01-01T03:00:00.000Z,2001:db8::7,50000,77",
    "2027-01-02T02:59:59.000Z,203.0.113.1,50000,",
  ]);
  expect((await extract("--user", ana.email)).slice(1)).toEqual([
    `2027-01-01T02:59:59.000Z,203.0.113.1,50000,${ana.id}`,
  ]);
  expect(await extract("--user", "77", "--ip", "2001:0DB8:0:0:0:0:0:7")).toHaveLength(2);
  expect(await runCommand(["access-records", "--user", "ninguem@example.com"], environment)).toMatchObject({
    code: 1,
    stdout: "",
    stderr: expect.stringContaining("conta não encontrada"),
  });
});
