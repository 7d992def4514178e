import { useAddress } from "~/web/core/address";
import { AddBookForm } from "~/web/features/curation/add-book-form";
import { PrivatePage } from "~/web/ui/private-page";

export default function AddBookPage() {
  const address = useAddress();
  return (
    <PrivatePage
      title="Adicionar um livro"
      lead="Não achou o que está lendo? Ele entra na sua biblioteca na hora, e no catálogo depois de conferido."
      width="text"
    >
      <AddBookForm title={address.get("title")} isbn={address.get("isbn")} />
    </PrivatePage>
  );
}
