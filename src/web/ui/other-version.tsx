import type { Draft } from "~/web/core/draft";
import { Button } from "./button";

/** Goes under a text field, and shows the other text when a draft and a save made elsewhere disagree. */
export function OtherVersion<T>({ draft, name }: { draft: Draft<T>; name: keyof T }) {
  const isOutdated = name in draft.outdated;
  const text = isOutdated ? draft.outdated[name] : draft.newer[name];
  if (!text) return null;
  return (
    <div role="status" className="mt-3 rounded-xl bg-sunken p-3 text-sm">
      <details open={!isOutdated}>
        <summary className="cursor-pointer py-1 font-medium">
          {isOutdated
            ? "Há um rascunho seu, anterior à versão atual."
            : "Enquanto você escrevia, outra versão foi salva. Salvar agora a substitui."}
        </summary>
        <p className="wrap-anywhere my-2 whitespace-pre-line">{String(text)}</p>
        <Button variant="secondary" size="sm" onClick={() => draft.change({ [name]: text } as Partial<T>)}>
          Usar este texto
        </Button>
      </details>
    </div>
  );
}
