import { useParams } from "react-router";
import { STORIES } from "~/web/features/story-cards/stories";
import { StoryCard } from "~/web/features/story-cards/story-card";
import { DeadEnd } from "~/web/ui/dead-end";
import { PrivatePage } from "~/web/ui/private-page";

export default function StoryCardPage() {
  const { kind, id = "" } = useParams();
  const story = STORIES.find((each) => each.kind === kind);
  if (!story) return <DeadEnd title="Cartão não encontrado">Confira o endereço.</DeadEnd>;
  return (
    <PrivatePage title={story.title} width="text">
      <StoryCard story={story} id={id} />
      <p className="mt-4 text-center text-muted text-sm">Ninguém vê este cartão até você postá-lo.</p>
    </PrivatePage>
  );
}
