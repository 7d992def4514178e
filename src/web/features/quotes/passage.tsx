import { clsx } from "clsx";
import { SpoilerText } from "~/web/ui/spoiler-text";

const SHORT = 160;

export function Passage({ text }: { text: string }) {
  return (
    <blockquote className={clsx("reading relative pl-8", text.length < SHORT ? "text-xl" : "sm:text-lg")}>
      <span aria-hidden className="absolute -top-1 left-0 font-semibold text-5xl text-accent">
        “
      </span>
      <SpoilerText text={text} />
    </blockquote>
  );
}
