import { useQuery } from "@tanstack/react-query";
import { CheckCheck } from "lucide-react";
import { useAddress } from "~/web/core/address";
import { BookLine } from "~/web/ui/book-line";
import { PagedView } from "~/web/ui/paged-view";
import { EmptyState } from "~/web/ui/states";
import { api } from "./api";
import { DecisionList } from "./decision-list";
import { FieldChanges } from "./field-changes";
import { correctionsQuery } from "./queries";
import { SentBy } from "./sent-by";

const decide = (decision: "approve" | "reject") => (ids: string[], reason?: string) =>
  api("POST /curation/correction-decisions", { body: { ids, decision, reason } });

export function CorrectionQueue() {
  const query = useQuery(correctionsQuery(useAddress().page));
  const empty = <EmptyState icon={CheckCheck}>Nenhuma correção aguardando aprovação.</EmptyState>;
  return (
    <PagedView query={query} errorText="Erro ao carregar correções." empty={empty}>
      {({ items }) => (
        <DecisionList
          entries={items.map(({ _id, book, changes, note, user }) => ({
            id: _id,
            name: `a correção de ${book.title}`,
            content: (
              <div className="space-y-3">
                <BookLine book={book} />
                <FieldChanges changes={changes} />
                {note && <p className="wrap-anywhere text-sm">{`Observação: ${note}`}</p>}
                <SentBy person={user} />
              </div>
            ),
          }))}
          onApprove={decide("approve")}
          onReject={decide("reject")}
        />
      )}
    </PagedView>
  );
}
