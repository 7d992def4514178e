import { useQuery } from "@tanstack/react-query";
import { Flag } from "lucide-react";
import { REASONS } from "~/contracts/moderation/limits";
import { useAddress } from "~/web/core/address";
import { useDates } from "~/web/core/site";
import { Badge } from "~/web/ui/badge";
import { PagedView } from "~/web/ui/paged-view";
import { EmptyState } from "~/web/ui/states";
import { CaseCard, DecisionRemark, Remark } from "./case-card";
import { OwnAppeal } from "./own-appeal";
import { api } from "./queries";

export function OwnReports() {
  const { page } = useAddress();
  const { dateTime } = useDates();
  const query = useQuery({
    queryKey: ["own-reports", page],
    queryFn: () => api("GET /reports", { query: { page } }),
    staleTime: 0,
  });
  return (
    <PagedView
      query={query}
      errorText="Erro ao carregar denúncias."
      empty={
        <EmptyState icon={Flag}>
          Você não fez nenhuma denúncia. Se vir algo errado, use a bandeira ao lado do conteúdo.
        </EmptyState>
      }
    >
      {({ reports }) => (
        <ul className="space-y-4">
          {reports.map(({ decision, ...report }) => (
            <CaseCard
              key={report._id}
              title={`Denúncia nº ${report._id}`}
              about={report}
              badge={<Badge tone={decision ? "neutral" : "accent"}>{decision ? "Decidida" : "Em análise"}</Badge>}
            >
              <Remark label="Motivo">{REASONS[report.reason].label}</Remark>
              {report.details && <Remark label="Detalhes">{report.details}</Remark>}
              {decision ? (
                <>
                  <DecisionRemark decision={decision} />
                  <OwnAppeal decision={decision} />
                </>
              ) : (
                <Remark label="Prazo de resposta">{dateTime(report.dueAt)}</Remark>
              )}
            </CaseCard>
          ))}
        </ul>
      )}
    </PagedView>
  );
}
