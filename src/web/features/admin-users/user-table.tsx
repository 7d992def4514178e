import { keepPreviousData, useQuery } from "@tanstack/react-query";
import { Users } from "lucide-react";
import { type ReactNode, useState } from "react";
import { Link } from "react-router";
import { EMAIL_MAX, isPremium } from "~/contracts/accounts/limits";
import type { Account } from "~/contracts/accounts/shapes";
import { useAddress } from "~/web/core/address";
import { useDates } from "~/web/core/site";
import { AddressSearch } from "~/web/ui/address-search";
import { Avatar } from "~/web/ui/avatar";
import { Badge, PremiumBadge } from "~/web/ui/badge";
import { Button, ButtonLink } from "~/web/ui/button";
import type { Column } from "~/web/ui/data-table";
import { EmailAddress } from "~/web/ui/email-address";
import { PagedTable } from "~/web/ui/paged-table";
import { EmptyState } from "~/web/ui/states";
import { api } from "./api";
import { EditUserDialog } from "./edit-user-dialog";

const PAGE_SIZE = 10;

export function UserTable({ moreActions }: { moreActions: (user: Account) => ReactNode }) {
  const address = useAddress();
  const [editing, setEditing] = useState<Account>();
  const filters = { page: address.page, limit: PAGE_SIZE, q: address.get("q") || undefined };
  const query = useQuery({
    queryKey: ["admin-users", filters],
    queryFn: ({ signal }) => api("GET /users/admin", { query: filters, signal }),
    placeholderData: keepPreviousData,
  });
  const columns = useColumns((user) => (
    <div className="flex gap-2 max-md:flex-wrap">
      <ButtonLink to={`/biblioteca?userId=${user._id}`} variant="secondary" size="sm">
        Biblioteca
      </ButtonLink>
      <Button variant="secondary" size="sm" onClick={() => setEditing(user)}>
        Editar
      </Button>
      {moreActions(user)}
    </div>
  ));

  return (
    <>
      <AddressSearch label="Buscar por nome ou email" maxLength={EMAIL_MAX} className="mb-6 max-w-md" />
      <PagedTable
        query={query}
        rowsOf={({ users }) => users}
        columns={columns}
        caption="Usuários"
        noun="usuário"
        errorText="Erro ao carregar usuários."
        empty={<EmptyState icon={Users}>Nenhum usuário encontrado.</EmptyState>}
      />
      {editing && (
        <EditUserDialog
          user={query.data?.users.find(({ _id }) => _id === editing._id) ?? editing}
          onClose={() => setEditing(undefined)}
        />
      )}
    </>
  );
}

function useColumns(actions: (user: Account) => ReactNode): Column<Account>[] {
  const { date } = useDates();
  return [
    { header: "Usuário", cell: (user) => <UserCell user={user} /> },
    {
      header: "Email",
      cell: ({ email }) => (
        <div className="min-w-40">
          <EmailAddress email={email} />
        </div>
      ),
    },
    {
      header: "Plano",
      cell: ({ premiumUntil }) =>
        premiumUntil && isPremium(premiumUntil) ? (
          <PremiumBadge title={`Premium até ${date(premiumUntil)}`} />
        ) : (
          <Badge>Free</Badge>
        ),
    },
    { header: "Cadastro", cell: ({ createdAt }) => date(createdAt) },
    { header: "Ações", cell: actions },
  ];
}

function UserCell({ user }: { user: Account }) {
  return (
    <div className="flex min-w-44 items-center gap-3">
      <Avatar person={user} size="sm" />
      <div className="flex flex-wrap items-center gap-x-2">
        <Link to={`/perfil/${user._id}`} className="wrap-anywhere py-0.5 font-semibold hover:underline">
          {user.name}
        </Link>
        {user.role === "admin" && <Badge tone="accent">Admin</Badge>}
        {user.isSuspended && <Badge tone="danger">Conta suspensa</Badge>}
      </div>
    </div>
  );
}
