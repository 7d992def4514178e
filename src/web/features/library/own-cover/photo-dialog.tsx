import { useMutation } from "@tanstack/react-query";
import { Camera } from "lucide-react";
import { useId, useRef, useState } from "react";
import type { contributionCalls } from "~/contracts/curation/reader-calls";
import type { LibraryItem } from "~/contracts/library/shapes";
import { apiFor } from "~/web/core/api";
import { BookCover } from "~/web/ui/book-cover";
import { Button } from "~/web/ui/button";
import { Dialog } from "~/web/ui/dialog";
import { Checkbox } from "~/web/ui/fields";
import { ImageButton } from "~/web/ui/file-input";
import { useFilePreview } from "~/web/ui/file-preview";
import { Form } from "~/web/ui/form";
import { ErrorState } from "~/web/ui/states";
import { SubmitRow } from "~/web/ui/submit-row";
import { toast, toastFailure } from "~/web/ui/toast";
import { CoverCropper } from "./cover-cropper";
import { cutCover, type Framing } from "./cut-cover";

const api = apiFor<typeof contributionCalls>("cover");

export default function PhotoDialog({ item, onClose }: { item: LibraryItem; onClose: () => void }) {
  const [file, setFile] = useState<File | "unreadable">();
  const [suggests, setSuggests] = useState(!item.cover);
  const photo = useFilePreview(file === "unreadable" ? undefined : file);
  const framing = useRef<Framing>(undefined);
  const save = useMutation({
    async mutationFn() {
      const cut = photo && framing.current ? await cutCover(photo, framing.current) : undefined;
      const query = { suggest: suggests ? ("1" as const) : undefined };
      return api("PUT /books/:id/my-cover", { params: { id: item.bookId }, query, file: cut });
    },
    onSuccess() {
      toast.success("A foto já está na sua estante.");
      onClose();
    },
  });

  return (
    <Dialog title="Foto do meu exemplar" description={item.title} onClose={onClose}>
      {photo ? (
        <Form className="space-y-2" onSubmit={() => save.mutate()}>
          <CoverCropper
            photo={photo}
            onFrame={(framed) => {
              framing.current = framed;
            }}
            onUnreadable={() => setFile("unreadable")}
          />
          <Checkbox
            label="Sugerir como capa para todos, depois de conferida"
            checked={suggests}
            onChange={({ target }) => setSuggests(target.checked)}
          />
          <SubmitRow mutation={save} errorText="Falha ao enviar a foto." onCancel={() => setFile(undefined)}>
            {save.isPending ? "Enviando..." : "Usar esta foto"}
          </SubmitRow>
        </Form>
      ) : (
        <div className="space-y-4">
          {file === "unreadable" && <ErrorState message="Não foi possível abrir a foto. Use JPG, PNG ou WebP." />}
          <PhotoSources item={item} onPick={setFile} onRemoved={onClose} />
        </div>
      )}
    </Dialog>
  );
}

function PhotoSources({ item, onPick, onRemoved }: { item: LibraryItem; onPick(file: File): void; onRemoved(): void }) {
  const noteId = useId();
  const remove = useMutation({
    mutationFn: () => api("DELETE /books/:id/my-cover", { params: { id: item.bookId } }),
    onSuccess() {
      toast.success("Foto removida.");
      onRemoved();
    },
    onError: toastFailure("Falha ao remover a foto."),
  });
  return (
    <div className="grid grid-cols-[6rem_1fr] items-center gap-4">
      <BookCover book={item.book} isEager />
      <div className="grid gap-2">
        <ImageButton noteId={noteId} onPick={onPick} usesCamera>
          <Camera size={18} />
          Tirar foto
        </ImageButton>
        <ImageButton noteId={noteId} onPick={onPick}>
          Escolher foto
        </ImageButton>
        {item.hasOwnCover && (
          <Button variant="ghost" size="sm" onClick={() => remove.mutate()}>
            Remover foto
          </Button>
        )}
      </div>
      <p id={noteId} className="col-span-2 text-muted text-sm">
        Fotografe a capa de frente, com boa luz. Ela entra na sua estante na hora; outros leitores só a veem se você a
        sugerir e ela for aprovada.
      </p>
    </div>
  );
}
