import { Camera } from "lucide-react";
import { Button } from "~/web/ui/button";
import { lazyPart } from "~/web/ui/lazy-part";
import { useOpener } from "~/web/ui/opener";
import { useOwnItem } from "./queries";

export const PhotoDialog = lazyPart(() => import("./own-cover/photo-dialog"));

export function PhotoButton({ bookId }: { bookId: string }) {
  const item = useOwnItem(bookId);
  const opener = useOpener();
  if (!item) return null;
  return (
    <>
      <Button variant="ghost" size="sm" {...opener.button}>
        <Camera size={18} />
        Fotografar meu exemplar
      </Button>
      {opener.show(<PhotoDialog item={item} onClose={opener.close} />)}
    </>
  );
}
