import { useQuery } from "@tanstack/react-query";
import { ShieldCheck } from "lucide-react";
import { ACTION_OUTCOMES } from "~/contracts/moderation/limits";
import { useAddress } from "~/web/core/address";
import { PagedView } from "~/web/ui/paged-view";
import { EmptyState } from "~/web/ui/states";
import { CaseCard, Remark } from "./case-card";
import { OwnAppeal } from "./own-appeal";
import { api } from "./queries";
import { Quote } from "./quote";

export function OwnDecisions() {
  const { page } = useAddress();
  const query = useQuery({
    queryKey: ["own-decisions", page],
    queryFn: () => api("GET /decisions", { query: { page } }),
    staleTime: 0,
  });
  return (
    <PagedView
      query={query}
      errorText="Erro ao carregar decisões."
      empty={<EmptyState icon={ShieldCheck}>Nenhuma decisão sobre a sua conta ou o que você publicou.</EmptyState>}
    >
      {({ decisions }) => (
        <ul className="space-y-4">
          {decisions.map((decision) => (
            <CaseCard key={decision._id} title={ACTION_OUTCOMES[decision.action]} about={decision}>
              <Quote text={decision.content} />
              <Remark label="Justificativa">{decision.explanation}</Remark>
              <OwnAppeal decision={decision} />
            </CaseCard>
          ))}
        </ul>
      )}
    </PagedView>
  );
}
