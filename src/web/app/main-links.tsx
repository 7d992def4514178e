import { Crown, Wrench } from "lucide-react";
import { NavLink } from "react-router";
import { useReturnState, useSession } from "~/web/core/session";
import { ButtonLink } from "~/web/ui/button";
import { type Destination, FOR_EVERYONE, FOR_READERS } from "./destinations";
import { SignOutButton } from "./sign-out-button";

/** The served page holds both sets of links, and CSS shows the right one until the session is known. */
export function MainLinks({ isMenu = false }: { isMenu?: boolean }) {
  const { isSignedIn, isVisitor, isAdmin, isLibrarian } = useSession();
  const returnState = useReturnState();
  const linksTo = (destinations: Destination[]) =>
    destinations
      .filter(({ isInHeader }) => isMenu || isInHeader)
      .map(({ to, label, Icon }) => (
        <NavLink key={to} to={to} className="nav-link">
          {isMenu && <Icon size={20} className="text-accent" />}
          {label}
        </NavLink>
      ));
  const staffIcon = isMenu && <Wrench size={20} className="text-accent" />;
  return (
    <>
      {isAdmin && (
        <NavLink to="/admin" className="nav-link in-[dialog]:order-1">
          {staffIcon}
          Admin
        </NavLink>
      )}
      {isLibrarian && !isAdmin && (
        <NavLink to="/admin/aprovacoes" className="nav-link in-[dialog]:order-1">
          {staffIcon}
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
          {isMenu && <hr className="my-1 border-line" />}
          {linksTo(FOR_READERS)}
          <NavLink to="/assinatura" className="nav-link text-gold">
            <Crown size={isMenu ? 20 : 16} />
            Premium
          </NavLink>
          <SignOutButton />
        </div>
      )}
    </>
  );
}
