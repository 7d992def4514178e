import { StopWeeklyMail } from "~/web/features/account/weekly-mail";
import { Page } from "~/web/ui/page";
import { PageHead } from "~/web/ui/page-head";

export default function StopWeeklyMailPage() {
  return (
    <Page title="Resumo semanal" width="narrow">
      <PageHead title="Resumo semanal" noIndex />
      <StopWeeklyMail />
    </Page>
  );
}
