import { Upload } from "lucide-react";
import type { ReactNode } from "react";
import { AddressSearch } from "~/web/ui/address-search";
import { ButtonLink } from "~/web/ui/button";

/** `children` is the books to pick from, which follow the address's `q`. */
export function FirstBooks({ children }: { children: ReactNode }) {
  return (
    <>
      <div className="flex items-center justify-between gap-3 rounded-2xl bg-accent-soft p-4">
        <p className="text-sm">Vem do Skoob ou do Goodreads? Traga tudo de uma vez.</p>
        <ButtonLink to="/importar" size="sm" className="shrink-0">
          <Upload size={16} />
          Importar
        </ButtonLink>
      </div>
      <p className="mt-5 mb-3 text-muted">Ou toque em alguns livros que você leu e amou.</p>
      <AddressSearch label="Buscar um favorito" className="mb-5" />
      {children}
    </>
  );
}
