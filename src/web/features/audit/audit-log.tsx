import { keepPreviousData, useQuery } from "@tanstack/react-query";
import { ScrollText } from "lucide-react";
import { Link } from "react-router";
import type { AuditEntry, auditCalls } from "~/contracts/audit/calls";
import { useAddress } from "~/web/core/address";
import { apiFor } from "~/web/core/api";
import { useDates } from "~/web/core/site";
import type { Column } from "~/web/ui/data-table";
import { SelectField } from "~/web/ui/fields";
import { PagedTable } from "~/web/ui/paged-table";
import { PersonLink } from "~/web/ui/person-link";
import { EmptyState } from "~/web/ui/states";

const api = apiFor<typeof auditCalls>();

const TARGETS: Record<string, { label: string; page?: string }> = {
  user: { label: "Usuário", page: "/perfil" },
  task: { label: "Tarefa" },
  review: { label: "Review" },
  comment: { label: "Comentário" },
  book: { label: "Livro", page: "/livro" },
  list: { label: "Lista" },
  appeal: { label: "Recurso" },
  category: { label: "Categorias" },
  subscription: { label: "Assinatura" },
  ticket: { label: "Atendimento" },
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
    {
      header: "Quem",
      cell: ({ admin }) => <div className="max-w-56">{admin ? <PersonLink person={admin} /> : "Conta excluída"}</div>,
    },
    { header: "O que fez", cell: ({ summary }) => <span className="wrap-anywhere">{summary}</span> },
    { header: "Alvo", cell: (entry) => <Target entry={entry} /> },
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
        {Object.entries(TARGETS).map(([type, { label }]) => (
          <option key={type} value={type}>
            {label}
          </option>
        ))}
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

function Target({ entry: { targetType, targetId } }: { entry: AuditEntry }) {
  const { label, page } = TARGETS[targetType] ?? { label: targetType };
  if (targetId === null) return label;
  const name = <span className="whitespace-nowrap">{`${label} ${targetId}`}</span>;
  if (!page) return name;
  return (
    <Link to={`${page}/${targetId}`} className="link">
      {name}
    </Link>
  );
}
