import { useEffect, useState } from "react";
import { TOKEN_KEY } from "./first-paint";
import { hasJustSignedOut, useSession } from "./session";
import { DRAFT_PREFIX, parseRecord, readStored, useStored, writeRecord } from "./storage";

/**
 * A record in browser storage that only the account which wrote it gets back. What a visitor wrote passes to the
 * account that she then enters. Without a `name`, nothing is stored.
 */
export function useDraftStorage<Value>(name: string | null) {
  const keyOf = (owner: string) => `${DRAFT_PREFIX}${owner}:${name}`;
  const { current, untilKnown } = useOwner();
  const [key, earlyKey, visitorKey] = [keyOf(current), keyOf(untilKnown), keyOf("visitor")];
  const texts = [useStored(key), useStored(visitorKey), useStored(earlyKey)];

  useEffect(() => {
    for (const stray of [visitorKey, earlyKey]) {
      if (stray === key || !readStored(stray)) continue;
      writeRecord(key, merged([key, stray].map(readStored)));
      writeRecord(stray, {});
    }
  }, [key, earlyKey, visitorKey]);

  return {
    stored: merged<Value>(texts),
    update(change: (stored: Record<string, Value>) => Record<string, Value>) {
      if (name) writeRecord(key, change(parseRecord(readStored(key))));
    },
  };
}

function useOwner() {
  const token = useStored(TOKEN_KEY);
  const userId = useSession().user?._id;
  const [lastUserId, setLastUserId] = useState(userId);
  if (userId && userId !== lastUserId) setLastUserId(userId);
  // A form that is open when its session ends stays its writer's. After 'Sair' it is anyone's.
  if (!token && lastUserId && hasJustSignedOut()) setLastUserId(undefined);
  const untilKnown = token ? `session-${token.slice(0, 6)}` : "visitor";
  return { current: (token ? userId : lastUserId) ?? untilKnown, untilKnown };
}

function merged<Value>(texts: (string | null | undefined)[]): Record<string, Value> {
  return Object.assign({}, ...texts.map(parseRecord));
}
