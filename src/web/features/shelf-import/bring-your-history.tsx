import { ButtonLink } from "~/web/ui/button";

/** For visitors. Registering from here ends on the importer. */
export function BringYourHistory() {
  return (
    <aside
      aria-label="Importação"
      className="flex flex-wrap items-center justify-between gap-x-8 gap-y-4 rounded-2xl bg-accent-soft p-5 signed-in:hidden sm:px-8 sm:py-6"
    >
      <div className="min-w-56 flex-1">
        <p className="section-title">Vem do Skoob ou do Goodreads?</p>
        <p className="mt-1 text-muted">
          Traga seu histórico com você: livros, notas, datas e resenhas, tudo de uma vez e de graça.
        </p>
      </div>
      <ButtonLink to="/cadastro" state={{ from: "/importar" }}>
        Trazer minha estante
      </ButtonLink>
    </aside>
  );
}
