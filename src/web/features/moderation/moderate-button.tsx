import { TARGETS } from "~/contracts/moderation/target-types";
import { Button } from "~/web/ui/button";
import { Dialog } from "~/web/ui/dialog";
import { useOpener } from "~/web/ui/opener";
import { DecisionForm } from "./decision-form";
import type { Target } from "./queries";

/** For admin pages: decides a report or, without `reportId`, takes a measure directly. */
export function ModerateButton({ reportId, targetType, targetId }: Target & { reportId?: string }) {
  const opener = useOpener();
  return (
    <>
      <Button variant={reportId ? "primary" : "secondary"} size="sm" {...opener.button}>
        {reportId ? "Decidir" : "Moderar"}
      </Button>
      {opener.show(
        <Dialog title={`Moderar ${TARGETS[targetType].name}`} onClose={opener.close}>
          <DecisionForm target={{ targetType, targetId }} reportId={reportId} onClose={opener.close} />
        </Dialog>,
      )}
    </>
  );
}
