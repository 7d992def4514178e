import { clsx } from "clsx";
import { type ComponentType, type ReactNode, useEffect, useEffectEvent, useState } from "react";
import { lazyCode } from "~/web/core/lazy-code";
import { useSession } from "~/web/core/session";
import { ErrorState } from "./states";
import { toast } from "./toast";

const FAILURE = "Não foi possível carregar. Confira sua conexão.";

type Importer<Props> = () => Promise<{ default: ComponentType<Props> }>;

/**
 * A component whose code is fetched when it is first shown, in the browser only. If that fails, a dialog (whatever
 * takes `onClose`) closes with a toast; anything else offers a retry in its place, and retries when the signal returns.
 */
export function lazyPart<Props extends object>(importPart: Importer<Props>, whileLoading: ReactNode = null) {
  const code = lazyCode(importPart);
  return function LazyPart(props: Props) {
    const [outcome, setOutcome] = useState<typeof code.loaded | "failed">(code.loaded);
    const load = (isAskedFor: boolean) => code.load({ isAskedFor }).then(setOutcome, () => setOutcome("failed"));
    const close = "onClose" in props && typeof props.onClose === "function" ? props.onClose : undefined;

    const begin = useEffectEvent(() => void load(Boolean(close)));
    const giveUp = useEffectEvent(() => {
      if (close) toast.error(FAILURE);
      close?.();
    });
    useEffect(() => {
      if (!outcome) begin();
      if (outcome !== "failed") return;
      giveUp();
      addEventListener("online", begin);
      return () => removeEventListener("online", begin);
    }, [outcome]);

    if (outcome === "failed") return !close && <ErrorState message={FAILURE} onRetry={() => load(true)} />;
    return outcome ? <outcome.default {...props} /> : whileLoading;
  };
}

/** A lazy part that visitors neither see nor download. `room` is the classes of a box kept for it from the first paint. */
export function readerPart<Props extends object>(importPart: Importer<Props>, room?: string) {
  const Part = lazyPart(importPart);
  return function ReaderPart(props: Props) {
    const part = useSession().isSignedIn && <Part {...props} />;
    return room ? <div className={clsx("visitor:hidden", room)}>{part}</div> : part;
  };
}
