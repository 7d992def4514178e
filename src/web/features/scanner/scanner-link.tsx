import { ScanBarcode } from "lucide-react";
import { SCANNER_PATH } from "~/common/scanner-page";
import { ButtonLink } from "~/web/ui/button";

/** A full load, which is what brings the camera policy. `isCompact` leaves a phone only the icon. */
export function ScannerLink({ isCompact = false }: { isCompact?: boolean }) {
  return (
    <ButtonLink
      to={SCANNER_PATH}
      reloadDocument
      aria-label="Escanear código de barras"
      variant="secondary"
      size="sm"
      className={isCompact ? "-my-1" : undefined}
    >
      <ScanBarcode size={18} />
      <span className={isCompact ? "max-sm:hidden" : undefined}>Escanear</span>
    </ButtonLink>
  );
}
