import type { ComponentType } from "react";
import { Link } from "react-router";
import type { PublicQuote } from "~/contracts/quotes/shapes";
import { useSession } from "~/web/core/session";
import { useDates } from "~/web/core/site";
import { PersonLink } from "~/web/ui/person-link";
import { ShareButton } from "~/web/ui/share/share-button";
import { StoryLink } from "~/web/ui/share/story-link";
import { Passage } from "./passage";

export type ReportControl = ComponentType<{ targetType: "quote"; targetId: string }>;

export function PublishedQuote({ quote, Report }: { quote: PublicQuote; Report: ReportControl }) {
  const { _id, text, page, user, publishedAt } = quote;
  const isOwn = useSession().user?._id === user._id;
  const dates = useDates();
  return (
    <article aria-label={`Citação publicada por ${user.name}`} className="panel px-5 pt-5 pb-2">
      <Passage text={text} />
      {page && <p className="mt-1 pl-8 text-muted text-sm">{`Pág. ${page}`}</p>}
      <div className="mt-2 flex items-center gap-2 text-sm">
        <PersonLink person={user} />
        <Link to={`/citacao/${_id}`} className="ml-auto py-3 text-muted hover:underline">
          {dates.date(publishedAt)}
        </Link>
        {!isOwn && <Report targetType="quote" targetId={_id} />}
      </div>
      <div className="-mx-3 flex flex-wrap border-line border-t pt-1.5 *:px-3">
        <ShareButton path={`/citacao/${_id}`} text={`Um trecho de ${quote.book.title}`} />
        <StoryLink to={`/cartao/citacao/${_id}`} />
      </div>
    </article>
  );
}
