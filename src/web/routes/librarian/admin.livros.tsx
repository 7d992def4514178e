import { Plus } from "lucide-react";
import { AdminBooks } from "~/web/features/curation/admin-books";
import { NewBookDialog } from "~/web/features/curation/book-editor";
import { Button, ButtonLink } from "~/web/ui/button";
import { useOpener } from "~/web/ui/opener";
import { PrivatePage } from "~/web/ui/private-page";

export default function AdminBooksPage() {
  const opener = useOpener();
  const actions = (
    <>
      <ButtonLink to="/admin/importar" variant="secondary" size="sm">
        Importar planilha
      </ButtonLink>
      <Button size="sm" {...opener.button}>
        <Plus size={16} />
        Adicionar livro
      </Button>
    </>
  );
  return (
    <PrivatePage title="Livros" actions={actions}>
      <AdminBooks />
      {opener.show(<NewBookDialog onClose={opener.close} />)}
    </PrivatePage>
  );
}
