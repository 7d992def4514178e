import { type QueryClient, useMutation, useQueryClient } from "@tanstack/react-query";
import { SECOND } from "~/common/dates";
import { excerpt } from "~/common/text";
import type { NewEntry } from "~/contracts/diary/calls";
import type { DiaryEntry, ProgressNews } from "~/contracts/diary/shapes";
import { errorMessage, errorStatus } from "~/web/core/api-errors";
import { TOKEN_KEY } from "~/web/core/first-paint";
import { randomKey } from "~/web/core/resending";
import { useSession } from "~/web/core/session";
import { useDates } from "~/web/core/site";
import { OUTBOX_PREFIX, parseRecord, readStored, useStored, writeRecord } from "~/web/core/storage";
import { toast } from "~/web/ui/toast";
import { amountRead } from "./day-names";
import { diaryApi } from "./queries";

const PATIENCE = 20 * SECOND;
const REFUSALS = [400, 403, 404];
/** The key was used before, so an attempt whose answer was lost did arrive. */
const ALREADY_THERE = 422;

/** An update is stored on the device first, under its idempotency key, and leaves only when the server has it. */
interface Unsent {
  itemId: string;
  title: string;
  entry: NewEntry;
  madeOn: string;
  madeAt: number;
  hasWaited?: true;
  /** Why the server will not take it. It stays, so that her words are not lost. */
  refusal?: string;
}

let lastRound = Promise.resolve();

export function useOutbox() {
  const [client, { calendarDate }] = [useQueryClient(), useDates()];
  const box = `${OUTBOX_PREFIX}${useSession().user?._id}`;
  function send() {
    lastRound = lastRound.then(() => sendInOrder(box, client, calendarDate()));
    return lastRound;
  }
  // A mutation, so that the guard against double taps knows of it.
  const sending = useMutation({ meta: { keepsQueries: true }, mutationFn: send });
  return {
    unsent: Object.entries(parseRecord<Unsent>(useStored(box))).map(([key, update]) => ({ key, ...update })),
    send,
    add(update: Omit<Unsent, "madeAt">) {
      store(box, randomKey(), { ...update, madeAt: Date.now() });
      sending.mutate();
    },
    drop: (key: string) => store(box, key, null),
  };
}

async function sendInOrder(box: string, client: QueryClient, today: string): Promise<void> {
  const token = readStored(TOKEN_KEY);
  for (const [key, update] of waitingIn(box)) {
    if (readStored(TOKEN_KEY) !== token) return;
    try {
      await deliver(key, update.madeOn === today ? update : { ...update, hasWaited: true });
      await client.invalidateQueries({ queryKey: ["library"] });
      store(box, key, null);
      void client.invalidateQueries({ predicate: ({ queryKey }) => queryKey[0] !== "library" });
    } catch (error) {
      if (!REFUSALS.includes(errorStatus(error) ?? 0)) return leaveForLater(box);
      const refusal = errorMessage(error, "Falha ao salvar item.");
      store(box, key, { ...update, refusal });
      toast.error(`${refusal} O que você anotou está no seu diário.`, "Progresso não registrado");
    }
  }
}

async function deliver(
  idempotencyKey: string,
  { itemId, title, entry, madeOn, madeAt, hasWaited }: Unsent,
): Promise<void> {
  // The server's clock is the better judge of today, for as long as it still is today.
  const body = hasWaited ? { date: madeOn, waitedMs: Math.max(0, Date.now() - madeAt), ...entry } : entry;
  const input = { params: { id: itemId }, body, idempotencyKey, signal: AbortSignal.timeout(PATIENCE) };
  const answer = await diaryApi("POST /library-items/:id/diary", input).catch((error: unknown) => {
    if (errorStatus(error) !== ALREADY_THERE) throw error;
  });
  if (hasWaited) toast.success(`Seu progresso em “${title}” foi enviado.`);
  else if (answer?.news.length === 0 && answer.entry.percent !== 100) acknowledge(answer.entry);
  announce(answer?.news ?? []);
}

function acknowledge({ _id: id, book, pagesRead, minutesRead }: DiaryEntry): void {
  const amount = amountRead(pagesRead, minutesRead);
  const takeBack = () => diaryApi("DELETE /diary/:id", { params: { id } });
  toast.undoable(excerpt(book.title, 60), takeBack, amount ? `Mais ${amount}!` : "Anotado no diário");
}

export function announce(news: ProgressNews[]): void {
  for (const { message, link } of news)
    toast.linked("Veja o que disseram até onde você leu.", link, message, "Ler agora");
}

function leaveForLater(box: string): void {
  for (const [key, update] of waitingIn(box).filter(([, { hasWaited }]) => !hasWaited)) {
    store(box, key, { ...update, hasWaited: true });
    if (readStored(TOKEN_KEY))
      toast.info("Guardamos seu progresso neste aparelho. Ele será enviado quando o sinal voltar.", "Sem conexão");
  }
}

function waitingIn(box: string) {
  return Object.entries(parseRecord<Unsent>(readStored(box))).filter(([, { refusal }]) => !refusal);
}

function store(box: string, key: string, update: Unsent | null): void {
  const all = parseRecord<Unsent>(readStored(box));
  if (update) all[key] = update;
  else delete all[key];
  writeRecord(box, all);
}
