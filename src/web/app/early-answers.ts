import { hashKey, type QueryClient } from "@tanstack/react-query";
import { SECOND } from "~/common/dates";
import { TOKEN_KEY } from "~/web/core/first-paint";
import { readStored } from "~/web/core/storage";
import { earlyReads, earlyToken } from "./head-start";

const GOOD_FOR = 10 * SECOND;

/** Lets a query take, once, the answer that was asked ahead for it. Without one, it makes its own call. */
export function takeEarlyAnswers(queryClient: QueryClient): void {
  const taken = new Set<string>();
  const deadline = Date.now() + GOOD_FOR;
  function take(queryHash: string) {
    const hasWritten = queryClient.getMutationCache().getAll().length > 0;
    if (taken.has(queryHash) || hasWritten || Date.now() > deadline || readStored(TOKEN_KEY) !== earlyToken) return;
    taken.add(queryHash);
    return earlyReads.find(({ key }) => hashKey(key) === queryHash)?.answer;
  }

  const defaults = queryClient.getDefaultOptions();
  queryClient.setDefaultOptions({
    ...defaults,
    queries: {
      ...defaults.queries,
      persister: (queryFn, context, { queryHash }) =>
        take(queryHash)?.then((answer) => answer ?? queryFn(context)) ?? queryFn(context),
    },
  });
}
