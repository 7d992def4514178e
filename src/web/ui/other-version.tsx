import type { Draft } from "~/web/core/draft";
import { Button } from "./button";

/** Goes under a text field. It tells a draft from what is saved, and shows both when a save made elsewhere disagrees. */
export function OtherVersion<T>({ draft, name }: { draft: Draft<T>; name: keyof T }) {
  const isOutdated = name in draft.outdated;
  const other = isOutdated ? draft.outdated[name] || undefined : draft.newer[name];
  if (other === undefined) {
    const isFromEarlierVisit = name in draft.changes && !(name in draft.begunFrom);
    return (
      isFromEarlierVisit && <p className="mt-1.5 text-accent text-sm">Rascunho recuperado: ainda não foi salvo.</p>
    );
  }
  const choice = (label: string, text: unknown) => (
    <Button variant="secondary" size="sm" onClick={() => draft.settle({ [name]: text } as Partial<T>)}>
      {label}
    </Button>
  );
  return (
    <div ref={isOutdated ? undefined : bringIntoView} role="status" className="mt-3 rounded-xl bg-sunken p-3 text-sm">
      <details open={!isOutdated}>
        <summary className="cursor-pointer py-1 font-medium">
          {isOutdated
            ? "Há um rascunho seu, anterior à versão atual."
            : "Enquanto você escrevia, outra versão foi salva."}
        </summary>
        <p className="wrap-anywhere my-2 whitespace-pre-line">{String(other || "(em branco)")}</p>
        <div className="flex flex-wrap gap-2">
          {choice("Usar este texto", other)}
          {choice(isOutdated ? "Descartar" : "Manter o meu", draft.values[name])}
        </div>
      </details>
    </div>
  );
}

/** On a phone it may appear below the fold, and saving again would replace a text that she never saw. */
function bringIntoView(element: HTMLElement | null): void {
  element?.scrollIntoView({ block: "center" });
}
