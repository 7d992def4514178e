import { EyeOff } from "lucide-react";
import { type ReactNode, useEffect, useRef } from "react";
import { flushSync } from "react-dom";
import { SPOILER_MARK } from "~/common/spoilers";
import { countCharacters } from "~/common/text";
import type { Draft } from "~/web/core/draft";
import { useSession } from "~/web/core/session";
import { Button } from "~/web/ui/button";
import { TextArea } from "~/web/ui/fields";
import { OtherVersion } from "~/web/ui/other-version";
import { StarInput } from "~/web/ui/stars";
import { hasEmptySpoiler, markSpoiler } from "./mark-spoiler";

type ReviewDraft = Draft<{ rating: number; text: string }>;

interface Props {
  draft: ReviewDraft;
  limit: number;
  /** The form's buttons. */
  children: ReactNode;
}

export function isComplete({ values: { rating, text } }: ReviewDraft, limit: number): boolean {
  const length = countCharacters(text);
  return rating > 0 && length > 0 && length <= limit && !hasEmptySpoiler(text);
}

export function ReviewFields({ draft, limit, children }: Props) {
  const textArea = useRef<HTMLTextAreaElement>(null);
  const { rating, text } = draft.values;
  const { isSignedIn, refetch } = useSession();
  const isOver = countCharacters(text) > limit;
  // A payment may have been confirmed since the account was loaded.
  useEffect(() => {
    if (isOver && isSignedIn) void refetch();
  }, [isOver, isSignedIn, refetch]);

  function hideSpoiler() {
    if (!textArea.current) return;
    const marked = markSpoiler(textArea.current.value, textArea.current.selectionStart, textArea.current.selectionEnd);
    flushSync(() => draft.change({ text: marked.text }));
    textArea.current.focus();
    textArea.current.setSelectionRange(marked.caret, marked.caret);
  }

  const spoilerHint = hasEmptySpoiler(text)
    ? "O spoiler está vazio: escreva entre || e ||, ou apague as barras."
    : "O que estiver entre || e || fica oculto.";
  return (
    <>
      <StarInput label="Sua nota" value={rating} onChange={(stars) => draft.change({ rating: stars })} />
      <TextArea
        ref={textArea}
        label="Texto da review"
        hideLabel
        placeholder="Conte sua experiência sem spoilers..."
        className="mt-2 [&_textarea]:font-serif"
        limit={limit}
        hint={text.includes(SPOILER_MARK) && spoilerHint}
        {...draft.field("text")}
      />
      <OtherVersion draft={draft} name="text" />
      <div className="mt-2 flex flex-wrap items-center justify-end gap-2">
        <Button
          variant="ghost"
          size="sm"
          className="mr-auto -ml-2 px-2"
          aria-label="Marcar spoiler"
          onClick={hideSpoiler}
        >
          <EyeOff size={16} />
          Spoiler
        </Button>
        {children}
      </div>
    </>
  );
}
