import { useMutation } from "@tanstack/react-query";
import { type ReactNode, useState } from "react";
import { FILE_TOO_LARGE, MAX_FILE_BYTES, MAX_FILE_MB } from "~/contracts/shelf-import/limits";
import type { ShelfImport } from "~/contracts/shelf-import/shapes";
import { useAddress } from "~/web/core/address";
import { ApiError } from "~/web/core/api";
import { errorMessage } from "~/web/core/api-errors";
import { FileDrop } from "~/web/ui/file-drop";
import { ImportHistory } from "~/web/ui/importing/import-history";
import { ErrorState } from "~/web/ui/states";
import { ExportPanel } from "./export-panel";
import { ImportPreview } from "./import-preview";
import { ImportProgress } from "./import-progress";
import { api } from "./queries";
import type { ReadingOptions } from "./reading-options";
import { SourceGuide } from "./source-guide";

type Upload = ReadingOptions & { file: File };

/** Choose a file, check the preview, watch it land. A confirmed import is in the address, so a reload finds it. */
export function ShelfImporter({ question, afterwards }: { question: ReactNode; afterwards: ReactNode }) {
  const address = useAddress();
  const [shown, setShown] = useState<{ preview: ShelfImport; sent: Upload }>();
  const upload = useMutation({
    meta: { keepsQueries: true },
    async mutationFn({ file, ...body }: Upload) {
      if (file.size > MAX_FILE_BYTES) throw new ApiError(413, { message: FILE_TOO_LARGE });
      return api("POST /library-imports", { file, body });
    },
    onSuccess: (preview, sent) => setShown({ preview, sent }),
  });
  const failure = upload.isError && <ErrorState message={errorMessage(upload.error, "Falha ao enviar o arquivo.")} />;
  const leavePreview = () => {
    setShown(undefined);
    upload.reset();
  };

  const id = address.get("id");
  if (id) return <ImportProgress key={id} id={id} question={question} afterwards={afterwards} />;
  if (shown) {
    return (
      <ImportPreview
        preview={shown.preview}
        options={upload.isPending ? upload.variables : shown.sent}
        isReading={upload.isPending}
        failure={failure}
        onReadAgain={(options) => upload.mutate({ ...shown.sent, ...options })}
        onCancel={leavePreview}
        onStarted={() => {
          address.set({ id: shown.preview._id });
          leavePreview();
        }}
      />
    );
  }
  return (
    <div className="grid items-start gap-10 lg:grid-cols-2 lg:gap-12">
      <div className="min-w-0 space-y-4">
        <FileDrop
          title="Traga a sua estante"
          limits={`CSV, TSV ou .xlsx, até ${MAX_FILE_MB} MB`}
          isBusy={upload.isPending}
          onPick={(file) => upload.mutate({ file })}
        >
          Do Skoob, do Goodreads ou da sua planilha, com datas, notas e resenhas. Você confere tudo antes de importar.
        </FileDrop>
        {failure}
        <ImportHistory load={() => api("GET /library-imports")} unit={["livro", "livros"]} />
      </div>
      <div className="min-w-0 space-y-10">
        <SourceGuide />
        <ExportPanel />
      </div>
    </div>
  );
}
