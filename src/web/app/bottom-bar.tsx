import { House, LibraryBig, Newspaper, Search, UserRound } from "lucide-react";
import { NavLink } from "react-router";
import { useSession } from "~/web/core/session";

/** A signed-in reader's main stops, within reach of a thumb. Its box is there from the first paint. */
export function BottomBar() {
  return (
    <div data-bar className="bottom-bar visitor:hidden">
      {useSession().isSignedIn && <Stops />}
    </div>
  );
}

function Stops() {
  const { user } = useSession();
  const stops = [
    { to: "/", label: "Início", Icon: House },
    { to: "/busca", label: "Busca", Icon: Search },
    { to: "/biblioteca", label: "Biblioteca", Icon: LibraryBig },
    { to: "/feed", label: "Feed", Icon: Newspaper },
    { to: user ? `/perfil/${user._id}` : "/perfil", label: "Perfil", Icon: UserRound },
  ];
  return (
    <nav aria-label="Atalhos">
      {stops.map(({ to, label, Icon }) => (
        <NavLink key={label} to={to}>
          <Icon />
          {label}
        </NavLink>
      ))}
    </nav>
  );
}
