import { Users } from "lucide-react";
import type { ClubBook } from "~/contracts/clubs/shapes";
import { Button } from "~/web/ui/button";
import { lazyPart } from "~/web/ui/lazy-part";
import { useOpener } from "~/web/ui/opener";

const ReadTogetherDialog = lazyPart(() => import("./read-together-dialog"));

export function ReadTogetherButton({ book }: { book: ClubBook }) {
  const opener = useOpener();
  return (
    <>
      <Button variant="ghost" size="sm" {...opener.button}>
        <Users size={18} />
        Ler junto
      </Button>
      {opener.show(<ReadTogetherDialog book={book} onClose={opener.close} />)}
    </>
  );
}
