import { Plus } from "lucide-react";
import { Button } from "~/web/ui/button";
import { lazyPart } from "~/web/ui/lazy-part";
import { useOpener } from "~/web/ui/opener";

const ListDialog = lazyPart(() => import("./list-dialog"));

export function NewListButton() {
  const opener = useOpener();
  return (
    <>
      <Button className="visitor:hidden" {...opener.button}>
        <Plus size={18} />
        Nova lista
      </Button>
      {opener.show(<ListDialog onClose={opener.close} />)}
    </>
  );
}
