import { LibraryTabs } from "~/web/features/library/library-tabs";
import { StatisticsViews } from "~/web/features/reading-stats/statistics-views";
import { PrivatePage } from "~/web/ui/private-page";

export default function StatisticsPage() {
  return (
    <PrivatePage title="Estatísticas">
      <LibraryTabs />
      <StatisticsViews />
    </PrivatePage>
  );
}
