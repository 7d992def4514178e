import { ListPlus } from "lucide-react";
import { Button } from "~/web/ui/button";
import { lazyPart } from "~/web/ui/lazy-part";
import { useOpener } from "~/web/ui/opener";

const AddToListDialog = lazyPart(() => import("./add-to-list-dialog"));

export function AddToListButton({ bookId }: { bookId: string }) {
  const opener = useOpener();
  return (
    <>
      <Button variant="ghost" size="sm" {...opener.button}>
        <ListPlus size={18} />
        Pôr em uma lista
      </Button>
      {opener.show(<AddToListDialog bookId={bookId} onClose={opener.close} />)}
    </>
  );
}
