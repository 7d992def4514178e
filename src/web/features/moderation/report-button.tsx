import { Flag } from "lucide-react";
import { TARGETS } from "~/contracts/moderation/target-types";
import { IconButton } from "~/web/ui/button";
import { lazyPart } from "~/web/ui/lazy-part";
import { useOpener } from "~/web/ui/opener";
import type { Target } from "./queries";

const ReportDialog = lazyPart(() => import("./report-dialog"));

export function ReportButton(target: Target) {
  const opener = useOpener();
  return (
    <>
      <IconButton label={`Denunciar ${TARGETS[target.targetType].name}`} className="text-muted" {...opener.button}>
        <Flag size={16} />
      </IconButton>
      {opener.show(<ReportDialog target={target} onClose={opener.close} />)}
    </>
  );
}
