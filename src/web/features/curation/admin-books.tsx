import { useQuery } from "@tanstack/react-query";
import { SearchX } from "lucide-react";
import { countOf } from "~/common/numbers";
import type { CuratedBook } from "~/contracts/curation/shapes";
import { useAddress } from "~/web/core/address";
import { AddressSearch } from "~/web/ui/address-search";
import { Badge } from "~/web/ui/badge";
import { BookLine } from "~/web/ui/book-line";
import { type Column, DataTable } from "~/web/ui/data-table";
import { PagedView } from "~/web/ui/paged-view";
import { EmptyState } from "~/web/ui/states";
import { ViewChips } from "~/web/ui/view-chips";
import { BookActions } from "./book-actions";
import { EditBookDialog } from "./book-editor";
import { factsOf } from "./book-summary";
import { booksQuery } from "./queries";

const STATUSES = ["listed", "pending", "rejected"] as const;
const VIEWS = { "": "Todos", listed: "No catálogo", pending: "Aguardando", rejected: "Fora do catálogo" };

const COLUMNS: Column<CuratedBook>[] = [
  {
    header: "Livro",
    cell: (book) => (
      <div className="flex max-w-full items-center justify-between gap-2 max-md:flex-wrap md:max-w-sm">
        <BookLine book={book} />
        {book.status !== "listed" && <Badge className="shrink-0">{VIEWS[book.status]}</Badge>}
      </div>
    ),
  },
  { header: "Categorias", cell: (book) => book.categories.join(", ") || "—" },
  { header: "Dados", cell: (book) => <span className="text-muted">{factsOf(book)}</span> },
  { header: "Ações", cell: (book) => <BookActions book={book} /> },
];

export function AdminBooks() {
  const address = useAddress();
  const [q, linkedId] = [address.get("q"), address.get("editar")];
  const status = STATUSES.find((known) => known === address.get("status"));
  const query = useQuery(booksQuery({ q, status, page: address.page }));
  const empty =
    q || status ? (
      <EmptyState icon={SearchX}>Nenhum livro encontrado.</EmptyState>
    ) : (
      <EmptyState>O catálogo está vazio. Adicione um livro ou importe uma planilha.</EmptyState>
    );
  return (
    <>
      <AddressSearch
        label="Buscar livros"
        placeholder="Buscar por título, autor ou ISBN..."
        className="mb-6 max-w-md"
      />
      <ViewChips label="Situação" views={VIEWS} current={status ?? ""} onChange={(status) => address.set({ status })} />
      <PagedView query={query} errorText="Erro ao carregar livros." empty={empty}>
        {({ items, total }) => (
          <>
            <p className="eyebrow mb-3">
              {q ? countOf(total, "resultado") : `${countOf(total, "livro")} · alterados por último`}
            </p>
            <DataTable caption="Livros" columns={COLUMNS} rows={items} rowKey={(book) => book.id} />
          </>
        )}
      </PagedView>
      {linkedId && <EditBookDialog id={linkedId} onClose={() => address.set({ editar: "" }, { replace: true })} />}
    </>
  );
}
