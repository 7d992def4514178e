import type { ReactNode } from "react";
import { ACTION_OUTCOMES } from "~/contracts/moderation/limits";
import type { Appeal, Decision } from "~/contracts/moderation/shapes";
import { TARGETS, type TargetType } from "~/contracts/moderation/target-types";
import { useDates } from "~/web/core/site";
import { Badge } from "~/web/ui/badge";

interface Props {
  title: string;
  about: { targetType: TargetType; subject: string; createdAt: string };
  badge?: ReactNode;
  children: ReactNode;
}

/** One report, decision or appeal, as an item of a list. */
export function CaseCard({ title, about, badge, children }: Props) {
  const { dateTime } = useDates();
  return (
    <li className="panel wrap-anywhere space-y-3 p-4 sm:p-5">
      <div className="flex flex-wrap items-start justify-between gap-x-4 gap-y-2">
        <div className="min-w-0">
          <h2 className="font-semibold font-serif text-lg">{title}</h2>
          <p className="text-muted text-sm first-letter:uppercase">
            {[TARGETS[about.targetType].name, about.subject || "conta excluída", dateTime(about.createdAt)].join(" · ")}
          </p>
        </div>
        {badge}
      </div>
      {children}
    </li>
  );
}

export function Remark({ label, children }: { label: string; children: ReactNode }) {
  return (
    <p className="whitespace-pre-line">
      <b className="font-semibold">{`${label}: `}</b>
      {children}
    </p>
  );
}

export function DecisionRemark({ decision }: { decision: Decision }) {
  const label = ACTION_OUTCOMES[decision.action] + (decision.isReversed ? " (decisão revista)" : "");
  return <Remark label={label}>{decision.explanation}</Remark>;
}

const APPEAL_STATES = {
  open: { tone: "accent", label: "Recurso em análise" },
  upheld: { tone: "success", label: "Recurso aceito" },
  denied: { tone: "neutral", label: "Recurso negado" },
} as const;

export function AppealRemarks({ appeal }: { appeal: Appeal }) {
  const { tone, label } = APPEAL_STATES[appeal.status];
  return (
    <div className="space-y-2 rounded-xl bg-sunken p-3">
      <Badge tone={tone}>{label}</Badge>
      {appeal.text && <p className="whitespace-pre-line">{appeal.text}</p>}
      {appeal.answer && <Remark label="Resposta">{appeal.answer}</Remark>}
      {appeal.outcome && <Remark label="Resultado">{appeal.outcome}</Remark>}
    </div>
  );
}
