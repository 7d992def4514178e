import { useQuery } from "@tanstack/react-query";
import { Navigate, Outlet } from "react-router";
import type { accountCalls } from "~/contracts/accounts/calls";
import { apiFor } from "~/web/core/api";
import { errorMessage } from "~/web/core/api-errors";
import { hasJustSignedOut, useReturnState, useSession } from "~/web/core/session";
import { Page } from "~/web/ui/page";
import { PageHead } from "~/web/ui/page-head";
import { ErrorState, Loading, Skeleton } from "~/web/ui/states";
import { AdminNav } from "./admin-nav";

const api = apiFor<typeof accountCalls>();

/** Only steers the reader. What may be seen or done is decided by the API. Below it, `useSession().user` is set. */
export function ReadersOnly() {
  const { isVisitor, user, error, refetch } = useSession();
  const returnState = useReturnState();
  if (isVisitor) return <Navigate to={hasJustSignedOut() ? "/" : "/login"} state={returnState} replace />;
  return user ? <Outlet /> : <Checking error={error} onRetry={refetch} />;
}

export function AdminsOnly() {
  const check = useQuery({ queryKey: ["is-admin"], queryFn: () => api("GET /users/checkuseradmin") });
  if (!check.data) return <Checking error={check.error} onRetry={check.refetch} />;
  if (!check.data.isAdmin) return <Navigate to="/" replace />;
  return <AdminArea />;
}

export function LibrariansOnly() {
  return useSession().isLibrarian ? <AdminArea /> : <Navigate to="/" replace />;
}

function AdminArea() {
  return (
    <>
      <AdminNav />
      <Outlet />
    </>
  );
}

function Checking({ error, onRetry }: { error: unknown; onRetry: () => void }) {
  return (
    <Page>
      <PageHead title="Área do leitor" noIndex />
      {error ? (
        <>
          <h1 className="sr-only">Área do leitor</h1>
          <ErrorState message={errorMessage(error, "Erro ao carregar perfil.")} onRetry={onRetry} />
        </>
      ) : (
        <Loading>
          <Skeleton className="h-10 w-56" />
        </Loading>
      )}
    </Page>
  );
}
