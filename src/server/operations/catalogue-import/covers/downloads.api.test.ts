import { once } from "node:events";
import { createServer } from "node:http";
import { gzipSync } from "node:zlib";
import { expect, onTestFinished, test } from "vitest";
import { ISBN, importSite, picture } from "../testing/import-site";
import { readHost } from "./downloader";

const RED = await picture("red");

/** A loopback host that serves a picture at every path but those given. */
async function startHost(routes = {}) {
  const asked = [];
  const server = createServer(({ url }, response) => {
    asked.push(url);
    (routes[url] ?? (() => response.end(RED)))(response);
  }).listen(0, "127.0.0.1");
  await once(server, "listening");
  onTestFinished(() => server.close().closeAllConnections());
  const name = `127.0.0.1:${server.address().port}`;
  return { name, asked, at: (path) => `http://${name}${path}` };
}

const answer = (status, headers, body) => (response) => response.writeHead(status, headers).end(body);
const from = (...hosts) => ({ download: { hosts: hosts.map(({ name }) => name), rate: 1000 } });
const sheet = (addresses) => ({
  "livros.csv": ["Título;URL da capa", ...addresses.map((address, at) => `Livro ${at};${address}`)].join("\n"),
});

test("only named hosts are asked, redirects included, and a later run asks only for what is left", async () => {
  const { run, books } = await importSite();
  const other = await startHost();
  const named = await startHost({
    "/near": answer(301, { location: "/moved" }),
    "/far": answer(302, { location: other.at("/landed") }),
  });
  const file = sheet([named.at("/a"), named.at("/a"), named.at("/near"), named.at("/far"), other.at("/b")]);
  const covered = async () => (await books()).map(({ coverHash }) => coverHash !== null);

  expect((await run(file)).waitingCovers).toEqual([
    { host: named.name, addresses: 3 },
    { host: other.name, addresses: 1 },
  ]);
  expect(named.asked).toEqual([]);

  const problems = [{ address: named.at("/far"), reason: expect.stringContaining(other.name) }];
  expect((await run(file, from(named))).downloads).toMatchObject({ added: 2, postponed: 1, problems });
  expect(await covered()).toEqual([true, true, true, false, false]);
  expect([named.asked.splice(0).sort(), other.asked]).toEqual([["/a", "/far", "/moved", "/near"], []]);

  expect(await run({}, from(named, other))).toMatchObject({ downloads: { added: 2 }, waitingCovers: [] });
  expect(await covered()).not.toContain(false);
  expect(named.asked).toEqual(["/far"]);
});

test("what is no cover is refused once, and a passing failure is tried by the next run", async () => {
  const { run } = await importSite();
  const routes = {
    "/gone": answer(404),
    "/page": answer(200, {}, "<html>"),
    "/huge": answer(200, { "content-encoding": "gzip" }, gzipSync(Buffer.concat([RED, Buffer.alloc(21_000_000)]))),
    "/loop": answer(302, { location: "/loop" }),
    "/data": answer(302, { location: `data:image/jpeg;base64,${RED.toString("base64")}` }),
    "/busy": answer(503),
    "/cut": (response) => response.destroy(),
  };
  const host = await startHost(routes);
  const file = sheet([...Object.keys(routes), ...Array(4).fill("/no-photo")].map(host.at));

  expect((await run(file, from(host))).downloads).toMatchObject({ added: 0, refused: 6, postponed: 2 });
  expect(host.asked.splice(0)).not.toContain("/no-photo");

  routes["/busy"] = routes["/cut"] = undefined;
  expect((await run(file, from(host))).downloads).toMatchObject({ added: 2, refused: 0 });
  expect(host.asked.sort()).toEqual(["/busy", "/cut"]);
});

test("requests are spaced, and a host that asks for a long pause is left alone", async () => {
  const { run } = await importSite();
  const paths = Array.from({ length: 200 }, (_, at) => `/${at + 100}`);
  const tooMany = answer(429, { "retry-after": "3600" });
  const host = await startHost(Object.fromEntries(paths.slice(3).map((path) => [path, tooMany])));
  await run(sheet(paths.map(host.at)));

  const start = performance.now();
  const { downloads } = await run({}, { download: { hosts: [host.name], rate: 10 } });

  expect(performance.now() - start).toBeGreaterThan(300);
  expect(downloads).toMatchObject({ added: 3, postponed: 197 });
  expect(host.asked.length).toBeLessThan(13);
});

test("ONIX gives the largest version of its front cover", async () => {
  const { run } = await importSite();
  const host = await startHost();
  const version = (path, height) =>
    `<resourceversion><resourceversionfeature><x442>02</x442><x439>${height}</x439></resourceversionfeature>
     <x435>${host.at(path)}</x435></resourceversion>`;
  const onix = `<ONIXmessage release="3.0"><product>
    <productidentifier><b221>15</b221><b244>${ISBN}</b244></productidentifier>
    <descriptivedetail><titledetail><b202>01</b202><titleelement><x409>01</x409><b203>Helena</b203></titleelement>
    </titledetail></descriptivedetail><collateraldetail>
    <supportingresource><x436>04</x436>${version("/author", 2000)}</supportingresource>
    <supportingresource><x436>01</x436>${version("/small", 90)}${version("/l?a=1&amp;b=2", 900)}</supportingresource>
    </collateraldetail></product></ONIXmessage>`;

  expect((await run({ "feed.xml": onix }, from(host))).downloads.added).toBe(1);
  expect(host.asked).toEqual(["/l?a=1&b=2"]);
});

test("a host is named exactly, and never Open Library's, which must not be crawled", () => {
  const names = ["Capas.Example", "https://capas.example/", "capas.example:8080"];
  expect(names.map(readHost)).toEqual(["capas.example", "capas.example", "capas.example:8080"]);
  for (const name of ["", "*.example", "capas.example/a", "a@capas.example", "covers.openlibrary.org"])
    expect(() => readHost(name)).toThrow();
});
