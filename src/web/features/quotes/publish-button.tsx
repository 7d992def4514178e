import { useMutation } from "@tanstack/react-query";
import { countCharacters } from "~/common/text";
import { PUBLIC_QUOTE_MAX } from "~/contracts/quotes/limits";
import type { OwnQuote } from "~/contracts/quotes/shapes";
import { Button } from "~/web/ui/button";
import { useOpener } from "~/web/ui/opener";
import { toast, toastFailure } from "~/web/ui/toast";
import { api } from "./queries";
import QuoteDialog from "./quote-dialog";

export function PublishButton({ quote }: { quote: OwnQuote }) {
  const shortener = useOpener();
  const setPublic = (isPublic: boolean) => api("PATCH /quotes/:id", { params: { id: quote._id }, body: { isPublic } });
  const change = useMutation({
    mutationFn: setPublic,
    onSuccess: (_, isPublic) =>
      toast.undoable(isPublic ? "Citação publicada na página do livro." : "Agora só você vê esta citação.", () =>
        setPublic(!isPublic),
      ),
    onError: toastFailure("Falha ao salvar a citação."),
  });
  if (!quote.book.id || quote.isNote || quote.isRemoved) return null;
  if (countCharacters(quote.text) > PUBLIC_QUOTE_MAX) {
    return (
      <>
        <Button variant="ghost" size="sm" {...shortener.button}>
          Publicar trecho
        </Button>
        {shortener.show(<QuoteDialog book={quote.book} excerptOf={quote} onClose={shortener.close} />)}
      </>
    );
  }
  return (
    <Button variant="ghost" size="sm" onClick={() => change.mutate(!quote.isPublic)}>
      {quote.isPublic ? "Tornar privada" : "Publicar"}
    </Button>
  );
}
