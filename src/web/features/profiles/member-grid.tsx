import { Link } from "react-router";
import type { Member } from "~/contracts/profiles/shapes";
import type { BookFace } from "~/contracts/shelves/shapes";
import { useDates } from "~/web/core/site";
import { Avatar } from "~/web/ui/avatar";
import { PremiumBadge } from "~/web/ui/badge";
import { CoverRow } from "~/web/ui/cover-row";
import { Skeleton } from "~/web/ui/states";

const GRID = "grid grid-cols-1 gap-4 sm:grid-cols-2 lg:grid-cols-3";

type MemberWithBooks = Member & { books?: BookFace[] };

export function MemberGrid({ members }: { members: MemberWithBooks[] }) {
  return (
    <ul className={GRID}>
      {members.map((member) => (
        <MemberCard key={member._id} member={member} />
      ))}
    </ul>
  );
}

export function MemberSkeletons() {
  return (
    <div className={GRID}>
      {[1, 2, 3, 4, 5, 6].map((card) => (
        <Skeleton key={card} className="h-36" />
      ))}
    </div>
  );
}

function MemberCard({ member }: { member: MemberWithBooks }) {
  const { date } = useDates();
  const nameId = `member-${member._id}`;
  return (
    <li className="panel relative flex gap-4 p-5 hover:border-line-strong">
      <Avatar person={member} size="lg" />
      <div className="flex min-w-0 flex-1 flex-col">
        <h2 id={nameId} className="wrap-anywhere line-clamp-2 text-wrap font-semibold font-serif text-lg leading-snug">
          {member.name}
        </h2>
        <p className="wrap-anywhere mt-1 line-clamp-3 text-muted text-sm">
          {member.bio ?? `Membro desde ${date(member.createdAt)}`}
        </p>
        <CoverRow books={member.books} />
        <div className="mt-auto flex items-center justify-between gap-2 pt-3">
          <Link
            to={`/perfil/${member._id}`}
            aria-describedby={nameId}
            className="book-card-link mt-auto self-start text-sm after:inset-0 after:rounded-2xl"
          >
            Ver perfil
          </Link>
          {member.premiumUntil && <PremiumBadge />}
        </div>
      </div>
    </li>
  );
}
