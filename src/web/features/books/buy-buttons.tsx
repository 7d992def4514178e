import { useMutation } from "@tanstack/react-query";
import { ShoppingBag } from "lucide-react";
import type { Book } from "~/contracts/books/shapes";
import { useSite } from "~/web/core/site";
import { Button } from "~/web/ui/button";
import { toast, toastFailure } from "~/web/ui/toast";
import { api } from "./queries";

export function BuyButtons({ book, editionId }: { book: Book; editionId?: string | null }) {
  const own = book.editions.find(({ id }) => id === editionId);
  const alike = own && [own, ...book.editions.filter(({ title }) => title === own.title)];
  // Only a 978 ISBN has the ISBN-10 that the store needs.
  const isbn = alike ? alike.find(({ isbn13 }) => isbn13?.startsWith("978"))?.isbn13 : book.isbn10[0];
  const { name, hasAffiliateTag } = useSite();
  const byIsbn = useStoreLink(() => api("GET /books/buy", { query: { isbn: isbn ?? "" } }), {
    missing: "Link de compra não retornado.",
    failed: "Falha ao gerar link de compra.",
  });
  const byTitle = useStoreLink(
    () => api("GET /books/buy-by-title", { query: { title: own?.title ?? book.title, author: book.authors[0] } }),
    {
      missing: "Link de busca não retornado.",
      failed: "Falha ao gerar link de busca.",
    },
  );
  return (
    <div className="grid gap-1 text-center">
      <Button
        variant="secondary"
        disabled={!isbn || byIsbn.isPending}
        title={isbn ? undefined : "Indisponível"}
        aria-describedby={isbn ? undefined : "sem-isbn"}
        onClick={() => byIsbn.mutate()}
      >
        <ShoppingBag size={17} />
        Comprar livro
      </Button>
      {!isbn && (
        <p id="sem-isbn" className="mt-1 text-muted text-xs">
          Este livro não possui ISBN-10 para compra.
        </p>
      )}
      <button
        type="button"
        className="link min-h-11 text-sm"
        onClick={() => (book.title ? byTitle.mutate() : toast.warning("Sem título para pesquisar."))}
      >
        Livro não encontrado? Tente por aqui
      </button>
      {hasAffiliateTag && (
        <p className="text-muted text-xs">{`Como associado da loja, o ${name} recebe por compras qualificadas.`}</p>
      )}
    </div>
  );
}

function useStoreLink(ask: () => Promise<{ affiliateUrl: string }>, texts: { missing: string; failed: string }) {
  return useMutation({
    meta: { keepsQueries: true },
    mutationFn: ask,
    onSuccess: ({ affiliateUrl }) => (affiliateUrl ? location.assign(affiliateUrl) : toast.error(texts.missing)),
    onError: toastFailure(texts.failed),
  });
}
