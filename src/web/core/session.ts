import { queryOptions } from "@tanstack/react-query";
import { createContext, use } from "react";
import { useLocation } from "react-router";
import type { accountCalls } from "~/contracts/accounts/calls";
import type { Account } from "~/contracts/accounts/shapes";
import { apiFor } from "./api";
import { TOKEN_KEY } from "./first-paint";
import { clearDrafts, readStored, writeStored } from "./storage";

interface Session {
  isSignedIn: boolean;
  isVisitor: boolean;
  user: Account | undefined;
  isAdmin: boolean;
  isLibrarian: boolean;
  isPremium: boolean;
  /** Why the account could not be loaded. */
  error: Error | null;
  refetch(): Promise<unknown>;
}

const api = apiFor<typeof accountCalls>();

export const sessionQuery = queryOptions({
  queryKey: ["session"],
  queryFn: async () => (await api("GET /users/myprofile")).user,
});

export const SessionContext = createContext<Session | null>(null);

/**
 * `isSignedIn` and `isVisitor` are both false on the server and while hydrating. To keep the layout still in that
 * moment, reserve room with the `signed-in:` and `visitor:` CSS variants. `user` arrives a little after `isSignedIn`.
 */
export function useSession(): Session {
  const session = use(SessionContext);
  if (!session) throw new Error("useSession needs SessionProvider.");
  return session;
}

/** For event handlers: a tap can land while the page hydrates, before `useSession` knows. */
export function hasToken(): boolean {
  return Boolean(readStored(TOKEN_KEY));
}

let leftOnPurpose = false;

export function signIn(token: string): void {
  leftOnPurpose = false;
  writeStored(TOKEN_KEY, token);
}

/** Forgets the token in every tab. A protected page then gives way to the home instead of the login. */
export function signOut(): void {
  leftOnPurpose = true;
  clearDrafts();
  writeStored(TOKEN_KEY, null);
}

/** Whether the reader has just signed out. Asking on arrival at a public page clears it. */
export function hasJustSignedOut({ clear = false } = {}): boolean {
  const answer = leftOnPurpose;
  if (clear) leftOnPurpose = false;
  return answer;
}

export function dropCorruptToken(): void {
  const token = readStored(TOKEN_KEY);
  if (token !== null && !/^[\w-]{43}$/.test(token)) writeStored(TOKEN_KEY, null);
}

interface ReturnState {
  /** Always a local path. */
  from: string;
  /** The history entry that was left, whose place is taken up again. */
  resumes?: string;
  anchor?: string;
  /** She left a club's door meaning to join it. */
  joins?: boolean;
}

/** The `state` for a link to the login or register page, which brings the reader back here, or to the id `anchor`. */
export function useReturnState(anchor?: string): ReturnState {
  const { pathname, search, hash, key, state } = useLocation();
  const isAuthPage = /^\/(login|cadastro|esqueci-senha|redefinir-senha)/i.test(pathname);
  if (!isAuthPage) return { from: pathname + search + hash, resumes: state?.resumes ?? key, anchor };
  return typeof state?.from === "string" && /^\/(?![/\\])/.test(state.from) ? state : { from: "/" };
}
