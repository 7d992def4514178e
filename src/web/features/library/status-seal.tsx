import { clsx } from "clsx";
import { Bookmark, BookOpen, Check, Pause } from "lucide-react";
import { STATUS_LABELS, type Status } from "~/contracts/library/limits";

const SEALS = {
  reading: { Icon: BookOpen, tone: "bg-accent text-surface" },
  read: { Icon: Check, tone: "bg-surface text-success" },
  "to-read": { Icon: Bookmark, tone: "bg-surface text-accent" },
  abandoned: { Icon: Pause, tone: "bg-surface text-muted" },
};

export function StatusSeal({ status }: { status: Status }) {
  const { Icon, tone } = SEALS[status];
  return (
    <span
      title={STATUS_LABELS[status]}
      className={clsx(
        "m-1.5 flex size-8 shrink-0 items-center justify-center rounded-full shadow-sm ring-1 ring-line",
        tone,
      )}
    >
      <Icon size={16} />
      <span className="sr-only">{STATUS_LABELS[status]}</span>
    </span>
  );
}
