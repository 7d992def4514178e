import { buttonClass } from "~/web/ui/button";

interface Props {
  siteName: string;
  status: number;
  message: string;
}

/** For an address that could not be served at all. It needs neither data nor the app, so it costs a busy site little. */
export function RefusalPage({ siteName, status, message }: Props) {
  const isPassing = status === 429 || status >= 500;
  const title = isPassing ? "Só um instante" : "Endereço inválido";
  return (
    <main className="frame max-w-xl py-20 text-center">
      <title>{`${title} | ${siteName}`}</title>
      <p className="eyebrow">{siteName}</p>
      <p className="mt-6 mb-2 font-semibold font-serif text-7xl text-accent">{status}</p>
      <h1 className="page-title">{title}</h1>
      <p className="mt-3 text-lg text-muted">
        {isPassing ? message : "Este link parece ter sido cortado. Confira se ele foi copiado por inteiro."}
      </p>
      <div className="mt-8 flex flex-wrap justify-center gap-3">
        {isPassing && (
          // biome-ignore lint/a11y/useValidAnchor: an empty address is this same page
          <a href="" className={buttonClass()}>
            Tentar novamente
          </a>
        )}
        <a href="/" className={buttonClass({ variant: isPassing ? "secondary" : "primary" })}>
          Voltar para o início
        </a>
      </div>
    </main>
  );
}
