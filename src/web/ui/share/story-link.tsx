import { ImageIcon } from "lucide-react";
import type { ComponentProps } from "react";
import { ButtonLink } from "~/web/ui/button";

/** Leads to a story card, at `/cartao/…`. */
export function StoryLink({ children = "Criar cartão", ...link }: ComponentProps<typeof ButtonLink>) {
  return (
    <ButtonLink variant="ghost" size="sm" {...link}>
      <ImageIcon size={16} />
      {children}
    </ButtonLink>
  );
}
