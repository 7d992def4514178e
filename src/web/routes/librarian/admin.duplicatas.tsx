import { DoubtfulPairs } from "~/web/features/curation/doubtful-pairs";
import { PrivatePage } from "~/web/ui/private-page";

export default function DuplicatesPage() {
  return (
    <PrivatePage title="Duplicatas" lead="Na dúvida, o catálogo mantém os dois cadastros. Você decide se são um só.">
      <DoubtfulPairs />
    </PrivatePage>
  );
}
