import { KindleImporter } from "~/web/features/quote-import/kindle-importer";
import { PrivatePage } from "~/web/ui/private-page";

export default function KindleImportPage() {
  return (
    <PrivatePage title="Importar do Kindle" width="text">
      <KindleImporter />
    </PrivatePage>
  );
}
