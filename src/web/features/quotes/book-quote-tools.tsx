import { useQuery } from "@tanstack/react-query";
import { formatNumber } from "~/common/numbers";
import type { BookCard } from "~/contracts/books/shapes";
import { Button, ButtonLink } from "~/web/ui/button";
import { lazyPart } from "~/web/ui/lazy-part";
import { useOpener } from "~/web/ui/opener";
import { api } from "./queries";

const QuoteDialog = lazyPart(() => import("./quote-dialog"));

export default function BookQuoteTools({ book }: { book: BookCard }) {
  const opener = useOpener();
  const { data: own } = useQuery({
    queryKey: ["quotes", "count", book.id],
    queryFn: async () => (await api("GET /quotes", { query: { bookId: book.id, limit: 1 } })).total,
  });
  return (
    <>
      <Button variant="secondary" size="sm" {...opener.button}>
        Guardar citação
      </Button>
      {own ? (
        <ButtonLink
          to={`/citacoes?livro=${book.id}`}
          variant="ghost"
          size="sm"
        >{`Ver as minhas (${formatNumber(own)})`}</ButtonLink>
      ) : null}
      {opener.show(<QuoteDialog book={book} onClose={opener.close} />)}
    </>
  );
}
