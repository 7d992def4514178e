import { UnmatchedBooks } from "~/web/features/curation/unmatched-books";
import { LibraryTabs } from "~/web/features/library/library-tabs";
import { PrivatePage } from "~/web/ui/private-page";

export default function UnmatchedBooksPage() {
  return (
    <PrivatePage
      title="Conferir livros importados"
      lead="Eles já estão na sua biblioteca. Se algum está no catálogo com outro nome, escolha-o: leituras, notas e review vão junto."
    >
      <LibraryTabs />
      <UnmatchedBooks />
    </PrivatePage>
  );
}
