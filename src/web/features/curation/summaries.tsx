import type { ReactNode } from "react";
import { Link } from "react-router";
import { languageName } from "~/common/languages";
import { countOf } from "~/common/numbers";
import type { CuratedEdition, Group } from "~/contracts/regrouping/shapes";
import { FORMAT_LABELS } from "~/web/ui/format-field";

export function GroupSummary({ group, isLinked }: { group: Group; isLinked?: boolean }) {
  return (
    <Summary facts={[countOf(group.bookCount, "livro"), ...group.titles]}>
      {isLinked ? (
        <Link to={group.path} className="hover:underline">
          {group.name}
        </Link>
      ) : (
        group.name
      )}
    </Summary>
  );
}

export function EditionSummary({ edition }: { edition: CuratedEdition }) {
  const { title, publisher, year, format, language, isbn13, readerCount } = edition;
  const facts = [publisher, year, format && FORMAT_LABELS[format], language && languageName(language), isbn13];
  return <Summary facts={[...facts, countOf(readerCount, "leitor", "leitores")]}>{title}</Summary>;
}

function Summary({ facts, children }: { facts: (string | number | null)[]; children: ReactNode }) {
  return (
    <span className="wrap-anywhere block min-w-0 grow">
      <span className="block font-semibold font-serif">{children}</span>
      <span className="line-clamp-3 text-muted text-sm">{facts.filter(Boolean).join("\u00a0· ")}</span>
    </span>
  );
}
