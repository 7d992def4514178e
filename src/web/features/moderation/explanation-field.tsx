import { EXPLANATION_MAX } from "~/contracts/moderation/limits";
import type { Draft } from "~/web/core/draft";
import { TextArea } from "~/web/ui/fields";

interface Props {
  draft: Draft<{ explanation: string }>;
  label?: string;
  hint?: string;
}

/** The reasons for a decision or an appeal, given to the form as `explanation`. */
export function ExplanationField({
  draft,
  label = "Justificativa",
  hint = "Vai para os dois lados: não identifique quem denunciou.",
}: Props) {
  return <TextArea {...{ label, hint }} required rows={3} limit={EXPLANATION_MAX} {...draft.field("explanation")} />;
}
