import { type ReactNode, useDeferredValue } from "react";
import { SessionContext, useSession } from "~/web/core/session";

/**
 * Learning who is reading redraws most of the page. Deferred, that is done in slices, between which a phone answers
 * taps. Later changes, such as signing out, pass at once.
 */
export function ArrivingSession({ children }: { children: ReactNode }) {
  const session = useSession();
  const deferred = useDeferredValue(session);
  return <SessionContext value={deferred.user || deferred.isVisitor ? session : deferred}>{children}</SessionContext>;
}
