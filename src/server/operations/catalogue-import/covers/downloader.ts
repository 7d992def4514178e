import { setTimeout as sleep } from "node:timers/promises";
import pLimit from "p-limit";
import { SECOND } from "~/common/dates";
import { invalid, OperatorError, Refusal } from "~/server/platform/errors";
import { webAddress } from "./addresses";
import { readImage } from "./image-bytes";

const MAX_REDIRECTS = 5;
const TIMEOUT = 30 * SECOND;
const MAX_WAIT = 120 * SECOND;
const MAX_FAILURES_IN_A_ROW = 10;
const REDIRECTS = [301, 302, 303, 307, 308];
const GONE = [400, 404, 410];
const OVERLOADED = [429, 502, 503, 504];
const HEADERS = { "user-agent": "Entrelinhas (import-books)", accept: "image/jpeg, image/png, image/webp" };

/** A failure that the next run tries again. */
export class Postponed extends Refusal {
  constructor(message: string, status = 503) {
    super(status, message);
  }
}

/** A name stands for itself alone: neither its subdomains nor its other ports. */
export function readHost(name: string): string {
  const url = webAddress(name.includes("://") ? name : `${name.endsWith(":80") ? "http" : "https"}://${name}`);
  if (!url || url.href !== `${url.origin}/` || name.includes("*")) {
    throw new OperatorError(`"${name}" não é o nome de um servidor, como "capas.editora.com.br".`);
  }
  if (/(^|\.)openlibrary\.org\.?$/.test(url.hostname)) {
    throw new OperatorError(
      "a Open Library pede que as capas não sejam baixadas uma a uma. Use --list-cover-archives.",
    );
  }
  return url.host;
}

/** Fetches pictures from these hosts and no other, wherever a redirect points. */
export function downloaderFor(names: string[], perSecond: number) {
  const hosts = new Map(names.map((name) => [name, pacedHost(SECOND / perSecond)]));
  return async (address: string): Promise<Buffer> => {
    let url = new URL(address);
    for (let redirects = 0; redirects <= MAX_REDIRECTS; redirects++) {
      const ask = hosts.get(url.host);
      if (!ask) throw new Postponed(`Leva a ${url.host}, que não está em --cover-hosts.`);
      const answer = await ask(url);
      if (Buffer.isBuffer(answer)) return answer;
      url = answer;
    }
    throw invalid("cover", "Redireciona vezes demais.");
  };
}

function pacedHost(interval: number) {
  const oneAtATime = pLimit(1);
  let [nextAt, failures] = [0, 0];

  async function keepPace() {
    while (failures < MAX_FAILURES_IN_A_ROW && performance.now() < nextAt) await sleep(nextAt - performance.now());
    if (failures >= MAX_FAILURES_IN_A_ROW) throw new Postponed("O servidor vem falhando ou pediu uma pausa longa.");
    nextAt = performance.now() + interval;
  }

  function backOff(wait: number) {
    if (wait > MAX_WAIT) failures = MAX_FAILURES_IN_A_ROW;
    else nextAt = Math.max(nextAt, performance.now() + wait);
  }

  return async (url: URL) => {
    await oneAtATime(keepPace);
    try {
      const answer = await request(url, backOff);
      if (failures < MAX_FAILURES_IN_A_ROW) failures = 0;
      return answer;
    } catch (error) {
      const refusal = error instanceof Refusal ? error : new Postponed("A conexão falhou ou demorou demais.");
      if (OVERLOADED.includes(refusal.status)) failures++;
      throw refusal;
    }
  };
}

/** The picture, or where it has moved. */
async function request(url: URL, backOff: (wait: number) => void): Promise<Buffer | URL> {
  const ending = new AbortController();
  const timer = setTimeout(() => ending.abort(), TIMEOUT);
  try {
    const { status, headers, body } = await fetch(url, { redirect: "manual", headers: HEADERS, signal: ending.signal });
    if (status === 200 && body) return await readImage(Number(headers.get("content-length")), () => body);
    if (REDIRECTS.includes(status)) {
      const target = webAddress(headers.get("location") ?? "", url.href);
      if (!target) throw invalid("cover", "Redireciona para um endereço inválido.");
      return target;
    }
    const reason = `O servidor respondeu ${status}.`;
    if (GONE.includes(status)) throw invalid("cover", reason);
    const retryAfter = headers.get("retry-after") ?? (status === 429 ? "10" : "");
    backOff((/^\d*$/.test(retryAfter) ? Number(retryAfter) * SECOND : Date.parse(retryAfter) - Date.now()) || 0);
    throw new Postponed(reason, status);
  } finally {
    clearTimeout(timer);
    ending.abort();
  }
}
