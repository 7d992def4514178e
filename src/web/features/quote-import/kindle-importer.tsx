import { useMutation } from "@tanstack/react-query";
import { FILE_TOO_LARGE, MAX_FILE_BYTES, MAX_FILE_MB } from "~/contracts/shelf-import/limits";
import { useAddress } from "~/web/core/address";
import { ApiError } from "~/web/core/api";
import { errorMessage } from "~/web/core/api-errors";
import { FileDrop } from "~/web/ui/file-drop";
import { ImportHistory } from "~/web/ui/importing/import-history";
import { ErrorState } from "~/web/ui/states";
import { api } from "./api";
import { KindlePreview } from "./kindle-preview";
import { KindleProgress } from "./kindle-progress";

export function KindleImporter() {
  const address = useAddress();
  const upload = useMutation({
    meta: { keepsQueries: true },
    async mutationFn(file: File) {
      if (file.size > MAX_FILE_BYTES) throw new ApiError(413, { message: FILE_TOO_LARGE });
      return api("POST /quote-imports", { file, body: {} });
    },
  });
  function follow(id: string) {
    address.set({ id });
    upload.reset();
  }

  const id = address.get("id");
  if (id) return <KindleProgress key={id} id={id} />;
  if (upload.data) return <KindlePreview preview={upload.data} onCancel={upload.reset} onStarted={follow} />;
  return (
    <div className="space-y-6">
      <FileDrop
        title="Traga os seus destaques"
        limits={`My Clippings.txt, até ${MAX_FILE_MB} MB`}
        isBusy={upload.isPending}
        onPick={(file) => upload.mutate(file)}
      >
        Com as suas notas, e só para você. Dá para conferir tudo antes de importar.
      </FileDrop>
      {upload.isError && <ErrorState message={errorMessage(upload.error, "Falha ao enviar o arquivo.")} />}
      <section>
        <h2 className="section-title">Onde fica o arquivo</h2>
        <ol className="mt-3 list-decimal space-y-2 pl-5 marker:font-semibold marker:text-accent">
          <li>Ligue o Kindle ao computador com o cabo USB.</li>
          <li>
            Abra a pasta <b>documents</b> e escolha <b>My Clippings.txt</b> (ou <b>Meus recortes.txt</b>).
          </li>
          <li>Destacou mais? Envie de novo: só entra o que for novo.</li>
        </ol>
      </section>
      <ImportHistory load={() => api("GET /quote-imports")} unit={["citação", "citações"]} />
    </div>
  );
}
