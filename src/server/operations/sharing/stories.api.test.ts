import sharp from "sharp";
import { expect, test } from "vitest";
import { DAY } from "~/common/dates";
import { testSite, travelTo } from "~/server/testing/test-site";

async function cardOf(reader, path) {
  const { status, bytes } = await reader.get(`/story-cards/${path}`);
  expect([path, status]).toEqual([path, 200]);
  expect(await sharp(bytes).metadata()).toMatchObject({ format: "jpeg", width: 1080, height: 1920 });
  return bytes;
}

test("cards come as the reading happens", async () => {
  travelTo("2026-09-20T15:00Z");
  const site = await testSite();
  const [ana, bia, bookId] = [await site.reader(), await site.reader(), await site.book({ pages: 200 })];
  const { item } = (await ana.post("/library-items", { bookId, status: "reading" })).body;
  const cards = [`finished/${item._id}`, "month/2026-09", "year/2026"];
  const refusals = await Promise.all([...cards, "month/2026-13"].map((path) => ana.get(`/story-cards/${path}`)));
  expect(refusals.map(({ status }) => status)).toEqual([409, 404, 404, 400]);

  await ana.post(`/library-items/${item._id}/diary`, { progress: { unit: "page", value: 40 } });
  const underWay = await cardOf(ana, "month/2026-09");
  await ana.post(`/library-items/${item._id}/finish`, { rating: 5 });
  for (const path of cards) expect((await cardOf(ana, path)).equals(underWay)).toBe(false);

  const { quote } = (await ana.post("/quotes", { bookId, text: "verso\n".repeat(40) })).body;
  await cardOf(ana, `quote/${quote._id}`);
  expect((await bia.get(`/story-cards/quote/${quote._id}`)).status).toBe(404);
  await ana.patch(`/quotes/${quote._id}`, { isPublic: true });
  await cardOf(bia, `quote/${quote._id}`);
});

test("themes last as long as Premium", async () => {
  const site = await testSite({ EARLY_ACCESS: "retrospectiva" });
  const ana = await site.reader({ premium_until: Date.now() + DAY, theme: "mar" });
  const { quote } = (await ana.post("/quotes", { bookId: await site.book(), text: "Olhos de ressaca." })).body;
  const path = `quote/${quote._id}`;
  async function colourOf(query = "") {
    const corner = sharp(await cardOf(ana, path + query)).extract({ left: 0, top: 0, width: 1, height: 1 });
    const channels = [...(await corner.raw().toBuffer())];
    return ["red", "green", "blue"][channels.indexOf(Math.max(...channels))];
  }
  expect([await colourOf(), await colourOf("?theme=mata")]).toEqual(["blue", "green"]);

  travelTo(Date.now() + 2 * DAY);
  expect([await colourOf(), await colourOf("?theme=papel")]).toEqual(["red", "red"]);
  expect((await ana.get(`/story-cards/${path}?theme=mata`)).status).toBe(403);
  expect((await ana.get("/story-cards/year/2026")).status).toBe(403);
});
