import { STATUS_LABELS, type Status } from "~/contracts/subscriptions/limits";
import { Badge, type Tone } from "~/web/ui/badge";

const TONES: Partial<Record<Status, Tone>> = {
  active: "success",
  authorized: "accent",
  pending: "accent",
  stopped: "danger",
};

export function StatusBadge({ status, isUnpaid }: { status: Status; isUnpaid?: boolean }) {
  if (isUnpaid) return <Badge tone="danger">Não paga</Badge>;
  return <Badge tone={TONES[status]}>{STATUS_LABELS[status]}</Badge>;
}
