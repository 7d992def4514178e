import { useMutation, useQuery } from "@tanstack/react-query";
import { BookOpen } from "lucide-react";
import { Button } from "~/web/ui/button";
import { toastFailure } from "~/web/ui/toast";
import { libraryQuery, SAVE_FAILED, startReading } from "./queries";

/** It waits for her entry, since she may have read the book already. */
export function StartButton({ bookId }: { bookId: string }) {
  const { isSuccess } = useQuery(libraryQuery({ bookId }));
  const start = useMutation({ mutationFn: startReading, onError: toastFailure(SAVE_FAILED) });
  return (
    <Button size="sm" className="w-full" disabled={!isSuccess || start.isPending} onClick={() => start.mutate(bookId)}>
      <BookOpen size={18} />
      Começar a ler
    </Button>
  );
}
