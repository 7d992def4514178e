import { keepPreviousData, useQuery } from "@tanstack/react-query";
import { CreditCard } from "lucide-react";
import { formatMoney } from "~/common/numbers";
import { STATUS_LABELS, STATUSES } from "~/contracts/subscriptions/limits";
import type { ListedSubscription } from "~/contracts/subscriptions/shapes";
import { numberIn, useAddress } from "~/web/core/address";
import { errorMessage } from "~/web/core/api-errors";
import { useDates } from "~/web/core/site";
import { AddressSearch } from "~/web/ui/address-search";
import { PremiumBadge } from "~/web/ui/badge";
import type { Column } from "~/web/ui/data-table";
import { EmailAddress } from "~/web/ui/email-address";
import { Options, SelectField } from "~/web/ui/fields";
import { PagedTable } from "~/web/ui/paged-table";
import { EmptyState } from "~/web/ui/states";
import { CancelButton } from "./cancel-button";
import { api } from "./queries";
import { StatusBadge } from "./status-badge";

export function AdminSubscriptions() {
  const address = useAddress();
  const filters = {
    page: address.page,
    limit: numberIn(address.search, "limit", 10, 100),
    userEmail: address.get("userEmail") || undefined,
    unowned: address.get("unowned") ? ("1" as const) : undefined,
    status: STATUSES.find((status) => status === address.get("status")),
    planType: (["premium", "free"] as const).find((plan) => plan === address.get("planType")),
  };
  const query = useQuery({
    queryKey: ["admin-subscriptions", filters],
    queryFn: ({ signal }) => api("GET /subscription", { query: filters, signal }),
    placeholderData: keepPreviousData,
  });
  const columns = useColumns();

  return (
    <>
      <div className="mb-6 grid grid-cols-2 gap-3 sm:grid-cols-[2fr_1fr_1fr_1fr]">
        <AddressSearch
          label="Email"
          name="userEmail"
          hideLabel={false}
          placeholder="Buscar por email..."
          className="max-sm:col-span-2"
        />
        <SelectField
          label="Status"
          value={filters.status ?? ""}
          onChange={(event) => address.set({ status: event.target.value })}
        >
          <option value="">Todos</option>
          <Options labels={STATUS_LABELS} />
        </SelectField>
        <SelectField
          label="Plano"
          value={filters.planType ?? ""}
          onChange={(event) => address.set({ planType: event.target.value })}
        >
          <option value="">Todos</option>
          <option value="premium">Premium</option>
          <option value="free">Free</option>
        </SelectField>
        <SelectField
          label="Conta"
          value={filters.unowned ?? ""}
          onChange={(event) => address.set({ unowned: event.target.value })}
        >
          <option value="">Todas</option>
          <option value="1">Abertas sem conta</option>
        </SelectField>
      </div>
      <PagedTable
        query={query}
        rowsOf={({ subscriptions }) => subscriptions}
        columns={columns}
        caption="Assinaturas"
        noun="assinatura"
        errorText="Erro ao carregar assinaturas."
        empty={<EmptyState icon={CreditCard}>Nenhuma assinatura encontrada.</EmptyState>}
      />
    </>
  );
}

function useColumns(): Column<ListedSubscription>[] {
  const { date } = useDates();
  return [
    {
      header: "Usuário",
      cell: ({ user }) => (
        <div className="wrap-anywhere">
          <p className="font-medium">{user?.name ?? "Conta excluída ou não ligada"}</p>
          <p className="text-muted">{user && <EmailAddress email={user.email} />}</p>
        </div>
      ),
    },
    { header: "Plano", cell: () => <PremiumBadge /> },
    {
      header: "Status",
      cell: ({ status, isUnpaid, isClosing, isRefunding }) => (
        <>
          <StatusBadge status={status} isUnpaid={isUnpaid} />
          {isClosing && <p className="mt-1 text-danger text-xs">Cancelamento em andamento</p>}
          {isRefunding && <p className="mt-1 text-danger text-xs">Reembolso em andamento</p>}
        </>
      ),
    },
    { header: "Valor", cell: ({ amount, currency }) => formatMoney(amount, currency) },
    { header: "Início", cell: ({ startDate }) => date(startDate) },
    { header: "Fim", cell: ({ endDate }) => (endDate ? date(endDate) : "—") },
    { header: "Ações", cell: (row) => (row.status === "cancelled" ? "—" : <Cancel subscription={row} />) },
  ];
}

function Cancel({ subscription: { _id, user } }: { subscription: ListedSubscription }) {
  return (
    <CancelButton
      size="sm"
      subscriptionId={_id}
      consequence={`As cobranças de ${user?.name ?? "uma conta excluída"} param agora. Os dias já pagos são mantidos.`}
      onFailure={(error) => alert(`Falha ao cancelar. ${errorMessage(error, "")}`.trim())}
    >
      Cancelar
    </CancelButton>
  );
}
