import { Approvals } from "~/web/features/curation/approvals";
import { PrivatePage } from "~/web/ui/private-page";

export default function ApprovalsPage() {
  return (
    <PrivatePage
      title="Aprovações"
      lead="Livros, capas e correções enviados por leitores. Quem enviou é avisado da decisão."
    >
      <Approvals />
    </PrivatePage>
  );
}
