import { BookGaps } from "~/web/features/dashboard/book-gaps";
import { SiteProblems } from "~/web/features/dashboard/site-problems";
import { SiteTotals } from "~/web/features/dashboard/site-totals";
import { WaitingQueues } from "~/web/features/dashboard/waiting-queues";
import { PrivatePage } from "~/web/ui/private-page";

export default function Dashboard() {
  return (
    <PrivatePage title="Painel administrativo">
      <SiteProblems />
      <SiteTotals />
      <WaitingQueues />
      <BookGaps />
    </PrivatePage>
  );
}
