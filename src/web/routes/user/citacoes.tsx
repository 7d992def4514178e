import { LibraryTabs } from "~/web/features/library/library-tabs";
import { NewQuoteButton } from "~/web/features/quotes/new-quote-button";
import { OwnQuotes } from "~/web/features/quotes/own-quotes";
import { ButtonLink } from "~/web/ui/button";
import { PrivatePage } from "~/web/ui/private-page";

export default function QuotesPage() {
  return (
    <PrivatePage title="Citações">
      <LibraryTabs />
      <div className="grid grid-cols-1 items-start gap-x-10 gap-y-4 lg:grid-cols-[18rem_minmax(0,1fr)]">
        <div className="flex flex-wrap gap-2 lg:flex-col">
          <NewQuoteButton />
          <ButtonLink to="/citacoes/importar" variant="secondary" size="sm">
            Importar do Kindle
          </ButtonLink>
          <p className="w-full text-muted text-sm lg:text-center">Só você vê as que não publicar.</p>
        </div>
        <div>
          <OwnQuotes />
        </div>
      </div>
    </PrivatePage>
  );
}
