import { CalendarDays, ChartColumn, ListOrdered, Lock, Mail, Pencil, Rss, Settings } from "lucide-react";
import type { ReactNode } from "react";
import { Link } from "react-router";
import { isPremium } from "~/contracts/accounts/limits";
import type { Profile } from "~/contracts/profiles/shapes";
import { atomPath } from "~/contracts/sharing/limits";
import { useDates, useSite } from "~/web/core/site";
import { Avatar } from "~/web/ui/avatar";
import { Badge, PremiumBadge } from "~/web/ui/badge";
import { ButtonLink } from "~/web/ui/button";
import { EmailAddress } from "~/web/ui/email-address";
import { ShareButton } from "~/web/ui/share/share-button";

/** `children` are the controls for following, blocking and reporting. */
export function ProfileHeader({
  user,
  isOwn,
  children,
}: {
  user: Profile["user"];
  isOwn: boolean;
  children: ReactNode;
}) {
  const { date } = useDates();
  const { premiumUntil } = user;
  return (
    <div className="relative -mt-22 min-w-0 sm:-mt-24 [&>.avatar]:ring-4 [&>.avatar]:ring-paper">
      <Avatar person={user} size="xl" />
      <ShareButton
        path={`/perfil/${user._id}`}
        alias={user.handle && `/@${user.handle}`}
        text={`As leituras de ${user.name}`}
        iconLabel="Compartilhar perfil"
        className="absolute top-0 right-0 bg-surface text-ink hover:bg-sunken"
      />
      <h1 className="page-title mt-4 sm:text-3xl">{user.name}</h1>
      {user.handle && (
        <Link
          to={`/@${user.handle}`}
          className="wrap-anywhere inline-block font-medium text-accent hover:underline"
        >{`@${user.handle}`}</Link>
      )}
      <div className="mt-2 flex flex-wrap gap-2 empty:hidden">
        {premiumUntil && isPremium(premiumUntil) && <PremiumBadge title={`Premium até ${date(premiumUntil)}`} />}
        {user.membersOnly && (
          <Badge>
            <Lock size={12} />
            Só para membros
          </Badge>
        )}
        {user.isSuspended && <Badge tone="danger">Conta suspensa</Badge>}
      </div>
      {user.bio && <p className="reading mt-3">{user.bio}</p>}
      <div className="mt-3 mb-2 space-y-1 text-muted text-sm *:flex *:items-center *:gap-2">
        <p>
          <CalendarDays size={16} />
          <span>{`Membro desde ${date(user.createdAt)}`}</span>
          {!user.membersOnly && !user.isSuspended && <AtomLink user={user} />}
        </p>
        {/* It arrives after the page is drawn. On a phone it goes beside the photo, where it pushes nothing down. */}
        {user.email && (
          <p className="top-15 right-0 left-32 max-sm:absolute max-sm:h-16">
            <Mail size={16} className="shrink-0" />
            <EmailAddress email={user.email} />
          </p>
        )}
      </div>
      {children}
      {isOwn && <OwnLinks userId={user._id} />}
    </div>
  );
}

function AtomLink({ user }: { user: Profile["user"] }) {
  const feed = { href: useSite().publicUrl + atomPath(user._id), type: "application/atom+xml" };
  return (
    <>
      <link rel="alternate" title={`Leituras de ${user.name}`} {...feed} />
      <a {...feed} className="-my-3 ml-2 flex items-center gap-1 py-3 hover:underline">
        <Rss size={14} />
        Atom
      </a>
    </>
  );
}

/** On a phone, one row as tall as the follow controls that it replaces, so that nothing moves. */
function OwnLinks({ userId }: { userId: string }) {
  const links = [
    { to: `/perfil/editar/${userId}`, label: "Editar Perfil", Icon: Pencil },
    { to: "/conta", label: "Minha conta", Icon: Settings },
    { to: "/estatisticas", label: "Estatísticas", Icon: ChartColumn },
    { to: `/listas?userId=${userId}`, label: "Minhas listas", Icon: ListOrdered },
  ];
  return (
    <nav
      aria-label="Meu perfil"
      className="flex items-center gap-2 [scrollbar-width:none] max-sm:-mx-4 max-sm:-mb-1 max-sm:h-13 max-sm:overflow-x-auto max-sm:px-4 max-sm:*:shrink-0 sm:mt-2 sm:grid sm:max-w-md sm:grid-cols-2"
    >
      {links.map(({ to, label, Icon }, position) => (
        <ButtonLink key={to} to={to} size="sm" variant={position === 0 ? "primary" : "secondary"}>
          <Icon size={16} />
          {label}
        </ButtonLink>
      ))}
    </nav>
  );
}
