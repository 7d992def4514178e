import CardShelver from "~/web/features/library/card-shelver";
import { ScannedBooks } from "~/web/features/scanner/scanned-books";
import { Scanner } from "~/web/features/scanner/scanner";
import { PrivatePage } from "~/web/ui/private-page";

export default function ScannerPage() {
  return (
    <PrivatePage title="Escanear livros">
      <div className="grid grid-cols-1 items-start gap-x-10 gap-y-6 md:grid-cols-2">
        <Scanner />
        <div>
          <ScannedBooks Shelver={CardShelver} />
        </div>
      </div>
    </PrivatePage>
  );
}
