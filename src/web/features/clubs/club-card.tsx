import { Users } from "lucide-react";
import { Link } from "react-router";
import { countOf } from "~/common/numbers";
import { withoutSpoilers } from "~/common/spoilers";
import type { Club } from "~/contracts/clubs/shapes";
import { BookCover } from "~/web/ui/book-cover";

export const clubFacts = ({ isOpen, memberCount }: Club) =>
  `${isOpen ? "Clube aberto" : "Clube privado"} · ${countOf(memberCount, "membro")}`;

export function ClubCard({ club }: { club: Club }) {
  const { book, isFinished } = club.currentRead ?? {};
  return (
    <Link to={`/clube/${club._id}`} className="panel flex h-36 items-center gap-4 p-3.5 hover:border-line-strong">
      <ClubCover club={club} className="w-19" />
      <span className="min-w-0 space-y-1">
        <span className="wrap-anywhere line-clamp-2 font-semibold font-serif text-lg leading-snug">{club.name}</span>
        <span className="wrap-anywhere line-clamp-2 text-sm">
          {book
            ? `${isFinished ? "Leu" : "Lendo"} ${book.title}`
            : withoutSpoilers(club.description) || "Escolhendo o primeiro livro"}
        </span>
        <span className="block truncate text-muted text-xs">{clubFacts(club)}</span>
      </span>
    </Link>
  );
}

/** A club's face is the book that it is reading. */
export function ClubCover({ club, className }: { club: Club; className: string }) {
  const book = club.currentRead?.book;
  if (book) return <BookCover book={book} className={`shrink-0 ${className}`} />;
  return (
    <span
      className={`flex aspect-2/3 shrink-0 items-center justify-center rounded-lg bg-accent-soft text-accent ${className}`}
    >
      <Users size={28} />
    </span>
  );
}
