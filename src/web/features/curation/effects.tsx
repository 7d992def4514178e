import { clsx } from "clsx";
import type { Preview } from "~/contracts/regrouping/shapes";

const bringIntoView = (box: HTMLElement | null) => void box?.scrollIntoView({ block: "nearest" });

export function Effects({ preview }: { preview: Preview }) {
  return (
    <div role="status" ref={bringIntoView} className="rounded-xl bg-sunken p-4 text-sm">
      <p className="mb-2 font-semibold">O que vai acontecer</p>
      <ul className="list-disc space-y-1 pl-5">
        {preview.effects.map((effect) => (
          <li
            key={effect}
            className={clsx("wrap-anywhere", effect.startsWith("Atenção") && "font-semibold text-danger")}
          >
            {effect}
          </li>
        ))}
      </ul>
    </div>
  );
}
