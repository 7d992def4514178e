import { keepPreviousData, useQuery } from "@tanstack/react-query";
import { ScrollText } from "lucide-react";
import { Link } from "react-router";
import type { AuditEntry, auditCalls } from "~/contracts/audit/calls";
import { AUDIT_TARGETS } from "~/contracts/audit/limits";
import { useAddress } from "~/web/core/address";
import { apiFor } from "~/web/core/api";
import { useDates } from "~/web/core/site";
import type { Column } from "~/web/ui/data-table";
import { Options, SelectField } from "~/web/ui/fields";
import { PagedTable } from "~/web/ui/paged-table";
import { EmptyState } from "~/web/ui/states";

const api = apiFor<typeof auditCalls>();

const PAGES: Record<string, { label: string; path: string }> = {
  user: { label: "Ver perfil", path: "/perfil" },
  book: { label: "Ver livro", path: "/livro" },
  series: { label: "Ver série", path: "/serie" },
};

export function AuditLog() {
  const address = useAddress();
  const { dateTime } = useDates();
  const filters = { page: address.page, targetType: address.get("targetType") || undefined };
  const query = useQuery({
    queryKey: ["audit-log", filters],
    queryFn: ({ signal }) => api("GET /audit-log", { query: filters, signal }),
    placeholderData: keepPreviousData,
  });
  const columns: Column<AuditEntry>[] = [
    { header: "Quando", cell: ({ createdAt }) => <span className="whitespace-nowrap">{dateTime(createdAt)}</span> },
    { header: "O que aconteceu", cell: (entry) => <Sentence entry={entry} /> },
  ];
  return (
    <>
      <SelectField
        label="Tipo"
        className="mb-6 max-w-56"
        value={filters.targetType ?? ""}
        onChange={(event) => address.set({ targetType: event.target.value })}
      >
        <option value="">Todos</option>
        <Options labels={AUDIT_TARGETS} />
      </SelectField>
      <PagedTable
        query={query}
        rowsOf={({ entries }) => entries}
        columns={columns}
        caption="Ações dos administradores"
        noun="registro"
        errorText="Erro ao carregar a auditoria."
        empty={<EmptyState icon={ScrollText}>Nenhuma ação registrada.</EmptyState>}
      />
    </>
  );
}

function Sentence({ entry: { sentence, action, targetType, targetId } }: { entry: AuditEntry }) {
  const page = targetId !== null && action !== "user.erase" && PAGES[targetType];
  return (
    <span className="wrap-anywhere">
      {`${sentence} `}
      {page && (
        <Link to={`${page.path}/${targetId}`} className="link whitespace-nowrap">
          {page.label}
        </Link>
      )}
    </span>
  );
}
