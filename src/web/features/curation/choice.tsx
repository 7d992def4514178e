import type { ComponentProps } from "react";

/** A radio button or a checkbox whose label is a whole summary. */
export function Choice({ children, ...input }: ComponentProps<"input">) {
  return (
    <label className="flex min-h-11 cursor-pointer items-center gap-3 rounded-xl p-2 has-checked:bg-accent-soft">
      <input {...input} className="size-5 shrink-0 accent-accent" />
      {children}
    </label>
  );
}

export const toggled = (ids: string[], id: string) =>
  ids.includes(id) ? ids.filter((other) => other !== id) : [...ids, id];
