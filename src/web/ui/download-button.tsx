import { useMutation } from "@tanstack/react-query";
import { Download } from "lucide-react";
import { download } from "~/web/core/download";
import { Button } from "./button";
import { toastFailure } from "./toast";

interface Props {
  fetchFile: () => Promise<Blob>;
  fileName: string;
  /** For when the server sent no message. */
  errorText: string;
  children: string;
}

/** Saves a file from the API. A plain link would not carry the reader's token. */
export function DownloadButton({ fetchFile, fileName, errorText, children }: Props) {
  const save = useMutation({
    meta: { keepsQueries: true },
    mutationFn: fetchFile,
    onSuccess: (file) => download(file, fileName),
    onError: toastFailure(errorText),
  });
  return (
    <Button variant="secondary" size="sm" disabled={save.isPending} onClick={() => save.mutate()}>
      <Download size={16} />
      {save.isPending ? "Preparando..." : children}
    </Button>
  );
}
