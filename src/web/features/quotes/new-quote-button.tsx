import { Plus } from "lucide-react";
import { useState } from "react";
import type { BookCard } from "~/contracts/books/shapes";
import { BookPicker } from "~/web/ui/book-picker";
import { Button } from "~/web/ui/button";
import { useOpener } from "~/web/ui/opener";
import QuoteDialog from "./quote-dialog";

export function NewQuoteButton() {
  const picker = useOpener();
  const [book, setBook] = useState<BookCard>();
  return (
    <>
      <Button size="sm" {...picker.button}>
        <Plus size={16} />
        Nova citação
      </Button>
      {picker.show(
        <BookPicker
          title="De qual livro?"
          shelf="reading"
          send={async (_, picked) => setBook(picked)}
          onClose={picker.close}
        />,
      ) ||
        (book && <QuoteDialog book={book} onClose={() => setBook(undefined)} />)}
    </>
  );
}
