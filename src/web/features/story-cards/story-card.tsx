import { useQuery } from "@tanstack/react-query";
import { Download } from "lucide-react";
import { useState } from "react";
import { DEFAULT_THEME, shownTheme, type ThemeName } from "~/contracts/profiles/themes";
import { STORY_SIZE } from "~/contracts/sharing/limits";
import { errorMessage } from "~/web/core/api-errors";
import { download } from "~/web/core/download";
import { useSession } from "~/web/core/session";
import { Button } from "~/web/ui/button";
import { useFilePreview } from "~/web/ui/file-preview";
import { openShareSheet } from "~/web/ui/share/share-sheet";
import { ErrorState } from "~/web/ui/states";
import type { Story } from "./stories";
import { ThemeSwatches } from "./theme-swatches";

export function StoryCard({ story, id }: { story: Story; id: string }) {
  const { user, isPremium } = useSession();
  const [theme, setTheme] = useState<ThemeName>();
  const {
    data: file,
    error,
    refetch,
  } = useQuery({
    queryKey: ["story-card", story.kind, id, theme],
    async queryFn({ signal }) {
      const jpeg = await story.draw(id, { query: { theme }, signal });
      return new File([jpeg], `${story.kind}-${id}.jpg`, { type: jpeg.type });
    },
  });
  const address = useFilePreview(file);
  const mayShare = file && navigator.canShare?.({ files: [file] });
  return (
    <div className="mx-auto w-full max-w-sm space-y-3">
      <div className="mx-auto grid aspect-9/16 w-[clamp(13.5rem,29svh,20rem)] place-items-center rounded-2xl bg-sunken text-center shadow-float ring-1 ring-line">
        {address ? (
          <img src={address} alt={story.alt} {...STORY_SIZE} className="rounded-2xl" />
        ) : error ? (
          <ErrorState message={errorMessage(error, "Não foi possível criar o cartão.")} onRetry={refetch} />
        ) : (
          <p role="status" className="text-muted text-sm">
            Criando seu cartão...
          </p>
        )}
      </div>
      <div className="flex gap-2 pt-1 *:flex-auto *:px-3">
        {mayShare && (
          <Button className="glyph glyph-share" onClick={() => openShareSheet({ files: [file] })}>
            Compartilhar
          </Button>
        )}
        <Button
          variant={mayShare ? "secondary" : "primary"}
          disabled={!file}
          onClick={() => file && download(file, file.name)}
        >
          <Download size={18} />
          Baixar imagem
        </Button>
      </div>
      <ThemeSwatches value={theme ?? shownTheme(user?.theme ?? DEFAULT_THEME, isPremium)} onChange={setTheme} />
    </div>
  );
}
