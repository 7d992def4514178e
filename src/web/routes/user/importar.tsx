import { UnmatchedBooks } from "~/web/features/curation/unmatched-books";
import { LibraryTabs } from "~/web/features/library/library-tabs";
import { PublicRatingsQuestion } from "~/web/features/library/public-ratings";
import { ShelfImporter } from "~/web/features/shelf-import/shelf-importer";
import { PrivatePage } from "~/web/ui/private-page";

export default function ImportPage() {
  return (
    <PrivatePage title="Importar e exportar">
      <LibraryTabs />
      <ShelfImporter afterwards={<UnmatchedBooks />} question={<PublicRatingsQuestion />} />
    </PrivatePage>
  );
}
