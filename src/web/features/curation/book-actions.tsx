import { useMutation } from "@tanstack/react-query";
import { BookCopy, Eye, EyeOff, Merge, Pencil } from "lucide-react";
import { useState } from "react";
import type { CuratedBook } from "~/contracts/curation/shapes";
import { IconButton } from "~/web/ui/button";
import { toast, toastFailure } from "~/web/ui/toast";
import { api } from "./api";
import { EditBookDialog } from "./book-editor";
import { EditionsDialog } from "./editions-dialog";
import { MergeBookDialog } from "./merge-dialog";
import { ReasonDialog } from "./reason-dialog";

export function BookActions({ book }: { book: CuratedBook }) {
  const [open, setOpen] = useState<"edit" | "editions" | "merge" | "withdraw">();
  const close = () => setOpen(undefined);
  return (
    <div className="flex shrink-0">
      <IconButton label={`Editar ${book.title}`} onClick={() => setOpen("edit")}>
        <Pencil size={18} />
      </IconButton>
      <IconButton label={`Edições de ${book.title}`} onClick={() => setOpen("editions")}>
        <BookCopy size={18} />
      </IconButton>
      <IconButton label={`Mesclar ${book.title} a outro livro`} onClick={() => setOpen("merge")}>
        <Merge size={18} />
      </IconButton>
      {book.status === "listed" && (
        <IconButton label={`Tirar ${book.title} do catálogo`} onClick={() => setOpen("withdraw")}>
          <EyeOff size={18} />
        </IconButton>
      )}
      {book.status === "rejected" && <RestoreButton book={book} />}
      {open === "editions" && <EditionsDialog book={book} onClose={close} />}
      {open === "edit" && <EditBookDialog id={book.id} onClose={close} />}
      {open === "merge" && <MergeBookDialog book={book} onClose={close} />}
      {open === "withdraw" && <WithdrawDialog book={book} onClose={close} />}
    </div>
  );
}

function RestoreButton({ book }: { book: CuratedBook }) {
  const restore = useMutation({
    mutationFn: () => api("POST /curation/book-decisions", { body: { ids: [book.id], decision: "restore" } }),
    onSuccess: () => toast.success("Livro de volta ao catálogo."),
    onError: toastFailure("Falha ao devolver o livro ao catálogo."),
  });
  return (
    <IconButton label={`Devolver ${book.title} ao catálogo`} onClick={() => restore.mutate()}>
      <Eye size={18} />
    </IconButton>
  );
}

function WithdrawDialog({ book, onClose }: { book: CuratedBook; onClose: () => void }) {
  const withdraw = useMutation({
    mutationFn: (reason: string) =>
      api("POST /curation/book-decisions", { body: { ids: [book.id], decision: "withdraw", reason } }),
    onSuccess() {
      toast.success("Livro tirado do catálogo.");
      onClose();
    },
  });
  return (
    <ReasonDialog
      about={`withdraw:${book.id}`}
      title="Tirar do catálogo?"
      description={`“${book.title}” sai da busca e das categorias, mas continua com quem o tem na biblioteca. Você pode trazê-lo de volta quando quiser.`}
      confirmLabel="Tirar do catálogo"
      mutation={withdraw}
      onConfirm={withdraw.mutateAsync}
      onClose={onClose}
    />
  );
}
