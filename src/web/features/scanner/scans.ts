import { keepPreviousData, useMutation, useQuery } from "@tanstack/react-query";
import { SCANNER_ADDRESS } from "~/common/scanner-page";
import type { isbnCalls } from "~/contracts/isbns/calls";
import { MAX_ISBNS } from "~/contracts/isbns/limits";
import type { libraryCalls } from "~/contracts/library/calls";
import { STATUS_LABELS, STATUSES } from "~/contracts/library/limits";
import { useAddress } from "~/web/core/address";
import { apiFor } from "~/web/core/api";
import { toastFailure } from "~/web/ui/toast";

const api = apiFor<typeof isbnCalls & typeof libraryCalls>();

/** The codes read so far, newest first. They are kept in the address, so that she can open a book and come back. */
export function useScans() {
  const codes = useAddress().get("isbns");
  return useQuery({
    queryKey: ["isbns", codes],
    queryFn: async ({ signal }) => (codes ? (await api("GET /isbns", { query: { codes }, signal })).results : []),
    placeholderData: keepPreviousData,
  });
}

/** Looks a code up, shelves its book if she asked for that, and gives a sentence on what happened. */
export function useScan() {
  const address = useAddress();
  const statusIfNew = STATUSES.find((status) => status === address.get("guardar"));
  const isOwned = address.get("tenho") ? true : undefined;
  return useMutation({
    scope: { id: "scan" },
    async mutationFn(code: string) {
      const [result] = (await api("GET /isbns", { query: { codes: code } })).results;
      if (!result) return "Esse código não é um ISBN. Confira os 10 ou 13 dígitos.";
      const earlier = new URLSearchParams(location.search).get("isbns")?.split(",") ?? [];
      // A slow answer must not pull her back from the page that she has gone to.
      if (SCANNER_ADDRESS.test(location.pathname)) {
        address.set({ isbns: [...new Set([result.isbn13, ...earlier])].slice(0, MAX_ISBNS).join() }, { replace: true });
      }
      if (!result.found) return `Ainda não temos o ISBN ${result.isbn13}.`;

      const { book, edition } = result.found;
      if (!statusIfNew) return `Encontrado: ${edition.title}`;
      const body = { statusIfNew, isOwned, editionId: edition.id };
      const { item, wasShelved } = await api("PATCH /books/:id/marks", { params: { id: book.id }, body });
      return `${wasShelved ? "Já estava" : "Guardado"} em ${STATUS_LABELS[item.status]}: ${edition.title}`;
    },
    onError: toastFailure("Falha ao registrar o código. Leia esse livro de novo."),
  });
}
