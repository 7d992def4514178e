import { REACTION_LOOKS, type Reaction } from "~/contracts/diary/limits";
import { SpoilerText } from "./spoiler-text";

/** What a reader felt and wrote in a diary entry. */
export function Thought({ text, reaction }: { text: string | null; reaction: Reaction | null }) {
  return (
    <>
      {reaction && (
        <p className="mt-3 w-fit rounded-full bg-accent-soft px-3 py-1 font-medium text-sm">
          <span aria-hidden="true">{REACTION_LOOKS[reaction].emoji}</span> {REACTION_LOOKS[reaction].label}
        </p>
      )}
      {text && (
        <p className="reading wrap-anywhere mt-2 whitespace-pre-line">
          <SpoilerText text={text} />
        </p>
      )}
    </>
  );
}
