import { Menu, Search } from "lucide-react";
import { useState } from "react";
import { Link, useLocation } from "react-router";
import { useSession } from "~/web/core/session";
import { NotificationBell } from "~/web/features/notifications/notification-bell";
import { Avatar } from "~/web/ui/avatar";
import { IconButton } from "~/web/ui/button";
import { Brand } from "./brand";
import { Drawer } from "./drawer";
import { LoadingBar } from "./loading-bar";
import { MainLinks } from "./main-links";
import { ThemeToggle } from "./theme-toggle";

export function Header() {
  const { key } = useLocation();
  const { user } = useSession();
  // Holding the location it was opened at closes the drawer on any navigation.
  const [openedAt, setOpenedAt] = useState<string>();
  if (openedAt !== undefined && openedAt !== key) setOpenedAt(undefined);

  return (
    <>
      <a href="#conteudo" className="skip-link">
        Pular para o conteúdo
      </a>
      <header className="sticky top-0 z-30 border-line border-b bg-paper print:hidden">
        <div className="frame flex h-16 items-center lg:gap-1">
          <Brand />
          <nav
            aria-label="Principal"
            className="hidden items-center lg:flex max-xl:[&_.nav-link]:px-2 max-xl:[&_.nav-link]:text-sm"
          >
            <MainLinks />
          </nav>
          <Link to="/busca" aria-label="Pesquisar livros" className="icon-button signed-in:max-sm:hidden lg:ml-1">
            <Search size={20} />
          </Link>
          <div className="signed-in:max-sm:hidden">
            <ThemeToggle />
          </div>
          <NotificationBell />
          <div className="flex size-11 shrink-0 visitor:hidden">
            {user && (
              <Link to={`/perfil/${user._id}`} aria-label="Meu perfil" className="icon-button">
                <Avatar person={user} size="sm" />
              </Link>
            )}
          </div>
          <IconButton
            label="Abrir menu"
            aria-haspopup="dialog"
            className="-mr-2 visitor:lg:hidden"
            onClick={() => setOpenedAt(key)}
          >
            <Menu size={22} />
          </IconButton>
        </div>
        <LoadingBar />
        {openedAt === key && <Drawer onClose={() => setOpenedAt(undefined)} />}
      </header>
    </>
  );
}
