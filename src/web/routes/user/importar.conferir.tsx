import { UnmatchedBooks } from "~/web/features/curation/unmatched-books";
import { LibraryTabs } from "~/web/features/library/library-tabs";
import { PrivatePage } from "~/web/ui/private-page";

export default function UnmatchedBooksPage() {
  return (
    <PrivatePage title="Conferir livros importados">
      <LibraryTabs />
      <UnmatchedBooks />
    </PrivatePage>
  );
}
