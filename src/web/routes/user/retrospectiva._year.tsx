import { useParams } from "react-router";
import { LibraryTabs } from "~/web/features/library/library-tabs";
import { YearInReview } from "~/web/features/reading-stats/year-in-review";
import { YEAR_STORY } from "~/web/features/story-cards/stories";
import { StoryCard } from "~/web/features/story-cards/story-card";
import { DeadEnd } from "~/web/ui/dead-end";
import { Page } from "~/web/ui/page";
import { PageHead } from "~/web/ui/page-head";

export default function YearInReviewPage() {
  const { year = "" } = useParams();
  if (!/^\d{4}$/.test(year)) return <DeadEnd title="Retrospectiva não encontrada">Confira o ano no endereço.</DeadEnd>;
  return (
    <Page title={`Seu ${year} em livros`}>
      <PageHead title={`Retrospectiva ${year}`} noIndex />
      <LibraryTabs year={year} />
      <YearInReview year={year} card={<StoryCard story={YEAR_STORY} id={year} />} />
    </Page>
  );
}
