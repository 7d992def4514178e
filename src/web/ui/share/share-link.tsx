import { Copy } from "lucide-react";
import { useSite } from "~/web/core/site";
import { Button, buttonClass } from "~/web/ui/button";
import { TextField } from "~/web/ui/fields";
import { toast } from "~/web/ui/toast";
import { openShareSheet } from "./share-sheet";

export interface Shared {
  /** The page, by its id. */
  path: string;
  /** A nicer address of the same page, sent in its place. */
  alias?: string | null;
  /** Goes before the link in a message. */
  text: string;
}

/** A link and the ways to send it. For the browser only. */
export function ShareLink({ path, alias, text, label = "Link" }: Shared & { label?: string }) {
  const url = useSite().publicUrl + (alias ?? path);
  const whatsApp = `https://wa.me/?text=${encodeURIComponent(`${text}: ${url}`)}`;
  return (
    <div className="flex flex-wrap gap-2 *:grow">
      <TextField
        label={label}
        hideLabel
        readOnly
        value={url}
        className="grow-50! basis-96"
        onFocus={(event) => event.target.select()}
      />
      <a href={whatsApp} target="_blank" rel="noreferrer" className={buttonClass()}>
        WhatsApp
      </a>
      <Button variant="secondary" onClick={() => copy(url)}>
        <Copy size={16} />
        Copiar link
      </Button>
      {"share" in navigator && (
        <Button variant="secondary" className="glyph glyph-share" onClick={() => openShareSheet({ text, url })}>
          Outros apps
        </Button>
      )}
    </div>
  );
}

async function copy(url: string): Promise<void> {
  try {
    await navigator.clipboard.writeText(url);
    toast.success("Link copiado.");
  } catch {
    toast.error("Não foi possível copiar. Selecione o link e copie.");
  }
}
