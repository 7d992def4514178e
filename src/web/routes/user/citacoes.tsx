import { NewQuoteButton } from "~/web/features/quotes/new-quote-button";
import { OwnQuotes } from "~/web/features/quotes/own-quotes";
import { ButtonLink } from "~/web/ui/button";
import { PrivatePage } from "~/web/ui/private-page";

export default function QuotesPage() {
  const actions = (
    <>
      <NewQuoteButton />
      <ButtonLink to="/citacoes/importar" variant="secondary" size="sm">
        Importar do Kindle
      </ButtonLink>
    </>
  );
  return (
    <PrivatePage title="Citações" lead="Só você vê as que não publicar." width="text" actions={actions}>
      <OwnQuotes />
    </PrivatePage>
  );
}
