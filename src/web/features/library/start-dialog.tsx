import { BookPicker } from "~/web/ui/book-picker";
import { startReading } from "./queries";

export default function StartDialog({ onClose }: { onClose: () => void }) {
  return <BookPicker title="O que você está lendo?" send={startReading} onClose={onClose} />;
}
