import { useState } from "react";
import { PREVIEW_SIZE, previewPath } from "~/contracts/sharing/limits";
import { Dialog } from "~/web/ui/dialog";
import { type Shared, ShareLink } from "./share-link";

const FRAME = "mb-4 aspect-40/21 w-full rounded-xl bg-sunken ring-1 ring-line";

/** Showing the preview also has it drawn before WhatsApp asks for it. */
export default function ShareDialog({ onClose, ...shared }: Shared & { onClose: () => void }) {
  const [hasPreview, setHasPreview] = useState(true);
  return (
    <Dialog title="Compartilhar" onClose={onClose}>
      {hasPreview ? (
        <img
          src={previewPath(shared.path)}
          alt={`Prévia do link: ${shared.text}`}
          {...PREVIEW_SIZE}
          className={FRAME}
          onError={() => setHasPreview(false)}
        />
      ) : (
        <p className={`${FRAME} grid place-items-center p-6 text-center text-muted`}>
          Sem prévia. Se esta página não for pública, o link só abre para quem tem acesso a ela.
        </p>
      )}
      <ShareLink {...shared} />
    </Dialog>
  );
}
