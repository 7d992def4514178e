import { useMutation } from "@tanstack/react-query";
import { Crown } from "lucide-react";
import { NavLink, useNavigate } from "react-router";
import type { accountCalls } from "~/contracts/accounts/calls";
import { apiFor } from "~/web/core/api";
import { signOut, useReturnState, useSession } from "~/web/core/session";
import { ButtonLink } from "~/web/ui/button";
import { toast } from "~/web/ui/toast";
import { type Destination, FOR_EVERYONE, FOR_READERS } from "./destinations";

const api = apiFor<typeof accountCalls>();

/** The served page holds both sets of links, and CSS shows the right one until the session is known. */
export function MainLinks({ isMenu = false }: { isMenu?: boolean }) {
  const { isSignedIn, isVisitor, isAdmin, isLibrarian } = useSession();
  const returnState = useReturnState();
  const linksTo = (destinations: Destination[]) =>
    destinations
      .filter(({ isInHeader }) => isMenu || isInHeader)
      .map(({ to, label }) => (
        <NavLink key={to} to={to} className="nav-link">
          {label}
        </NavLink>
      ));
  return (
    <>
      {isAdmin && (
        <NavLink to="/admin" className="nav-link in-[dialog]:order-1">
          Admin
        </NavLink>
      )}
      {isLibrarian && !isAdmin && (
        <NavLink to="/admin/aprovacoes" className="nav-link in-[dialog]:order-1">
          Catálogo
        </NavLink>
      )}
      {linksTo(FOR_EVERYONE)}
      {!isSignedIn && (
        <div className="contents signed-in:hidden">
          <NavLink to="/login" state={returnState} className="nav-link">
            Entrar
          </NavLink>
          <ButtonLink to="/cadastro" state={returnState}>
            Criar conta
          </ButtonLink>
        </div>
      )}
      {!isVisitor && (
        <div className="contents visitor:hidden">
          {linksTo(FOR_READERS)}
          <NavLink to="/assinatura" className="nav-link text-gold">
            <Crown size={16} />
            Premium
          </NavLink>
          <SignOutButton />
        </div>
      )}
    </>
  );
}

function SignOutButton() {
  const navigate = useNavigate();
  const logout = useMutation({
    meta: { keepsQueries: true },
    mutationFn: () => api("POST /users/logout", { signal: AbortSignal.timeout(3000) }),
    // The token leaves this browser even when the server cannot be told.
    onSettled() {
      signOut();
      void navigate("/");
      toast.success("Sessão encerrada com sucesso!", "Logout realizado com sucesso");
    },
  });
  return (
    <button type="button" className="nav-link in-[dialog]:order-2" onClick={() => logout.mutate()}>
      Sair
    </button>
  );
}
