import type { Mark, Order, Status } from "~/contracts/library/limits";
import { useAddress } from "~/web/core/address";

export const PAGE_SIZE = 60;

/** `key` is the spelling in the address. */
export const FILTERS: { key: string; label: string; status?: Status }[] = [
  { key: "", label: "Todos" },
  { key: "quero-ler", label: "Quero ler", status: "to-read" },
  { key: "lendo", label: "Lendo", status: "reading" },
  { key: "lido", label: "Lidos", status: "read" },
  { key: "abandonei", label: "Abandonei", status: "abandoned" },
];

export const ORDERS: { key: string; label: string; order?: Order }[] = [
  { key: "", label: "Adicionados por último" },
  { key: "leitura", label: "Lidos por último", order: "finished" },
  { key: "titulo", label: "Título", order: "title" },
  { key: "autor", label: "Autor", order: "author" },
  { key: "nota", label: "Nota pessoal", order: "rating" },
  { key: "serie", label: "Agrupados por série", order: "series" },
];

export const MARK_FILTERS: { key: string; label: string; mark: Mark }[] = [
  { key: "favoritos", label: "Favoritos", mark: "favourite" },
  { key: "tenho", label: "Tenho", mark: "owned" },
  { key: "desejados", label: "Desejados", mark: "wished" },
  { key: "emprestados", label: "Emprestados", mark: "lent" },
];

/** What the address asks of the library, in the API's words. */
export function useSieve() {
  const address = useAddress();
  const sieve = {
    status: FILTERS.find(({ key }) => key === address.get("status"))?.status,
    order: ORDERS.find(({ key }) => key === address.get("ordem"))?.order,
    mark: MARK_FILTERS.find(({ key }) => key === address.get("marca"))?.mark,
    q: address.get("q") || undefined,
    tag: address.get("etiqueta") || undefined,
  };
  return { sieve, page: address.page };
}
