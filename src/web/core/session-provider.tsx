import { useQuery } from "@tanstack/react-query";
import { type ReactNode, useMemo } from "react";
import { isPremium } from "~/contracts/accounts/limits";
import { TOKEN_KEY } from "./first-paint";
import { SessionContext, sessionQuery } from "./session";
import { useStored } from "./storage";

/** Restores the session from the stored token, once for the whole page. */
export function SessionProvider({ children }: { children: ReactNode }) {
  const token = useStored(TOKEN_KEY);
  const { data, error, refetch } = useQuery({ ...sessionQuery, enabled: Boolean(token) });
  const user = token ? data : undefined;
  const hasPremium = isPremium(user?.premiumUntil);
  const session = useMemo(
    () => ({
      isSignedIn: Boolean(token),
      isVisitor: token === null,
      user,
      isAdmin: user?.role === "admin",
      isLibrarian: user?.role === "admin" || Boolean(user?.isLibrarian),
      isPremium: hasPremium,
      error,
      refetch,
    }),
    [token, user, hasPremium, error, refetch],
  );
  return <SessionContext value={session}>{children}</SessionContext>;
}
