import { Plus } from "lucide-react";
import { lazy } from "react";
import { Button } from "~/web/ui/button";
import { useOpener } from "~/web/ui/opener";

const ListDialog = lazy(() => import("./list-dialog"));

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
