import { CircleCheck, Pencil, Plus } from "lucide-react";
import type { ReactNode } from "react";
import type { Checkpoint, Meeting } from "~/contracts/clubs/shapes";
import { useDates } from "~/web/core/site";
import { Button, IconButton } from "~/web/ui/button";
import { DownloadButton } from "~/web/ui/download-button";
import { useOpener } from "~/web/ui/opener";
import { useClub } from "./club-context";
import { CheckpointDialog, MeetingDialog } from "./date-dialogs";
import { DateTile, dayAndMonth } from "./date-tile";
import { placeText } from "./point-field";
import { api, type ReadDetail } from "./queries";
import { ReadTools } from "./read-tools";

/** Draws a host's dialog. */
type Editor = (onClose: () => void) => ReactNode;

export function Schedule({ detail }: { detail: ReadDetail }) {
  const { isHosting } = useClub();
  return (
    <div className="space-y-8">
      <Dates
        title="Metas"
        addLabel="Nova meta"
        none="Sem metas por enquanto: cada pessoa lê no seu ritmo."
        editor={(onClose) => <CheckpointDialog detail={detail} onClose={onClose} />}
      >
        {detail.checkpoints.map((checkpoint) => (
          <CheckpointRow key={checkpoint._id} checkpoint={checkpoint} detail={detail} />
        ))}
      </Dates>
      <Dates
        title="Encontros"
        addLabel="Marcar encontro"
        none="Nenhum encontro marcado."
        editor={(onClose) => <MeetingDialog readId={detail.read._id} onClose={onClose} />}
      >
        {detail.meetings.map((meeting) => (
          <MeetingRow key={meeting._id} meeting={meeting} readId={detail.read._id} />
        ))}
      </Dates>
      {isHosting && <ReadTools read={detail.read} />}
    </div>
  );
}

function Dates(props: { title: string; addLabel: string; none: string; editor: Editor; children: ReactNode[] }) {
  const { isHosting } = useClub();
  const opener = useOpener();
  return (
    <section>
      <div className="mb-3 flex items-center justify-between gap-2">
        <h2 className="section-title">{props.title}</h2>
        {isHosting && (
          <Button variant="secondary" size="sm" {...opener.button}>
            <Plus size={16} />
            {props.addLabel}
          </Button>
        )}
      </div>
      {props.children.length > 0 ? (
        <ol aria-label={props.title} className="panel divide-y divide-line">
          {props.children}
        </ol>
      ) : (
        <p className="text-muted">{props.none}</p>
      )}
      {opener.show(props.editor(opener.close))}
    </section>
  );
}

function CheckpointRow({ checkpoint, detail }: { checkpoint: Checkpoint; detail: ReadDetail }) {
  const { date, percent, title } = checkpoint;
  const editor: Editor = (onClose) => <CheckpointDialog detail={detail} checkpoint={checkpoint} onClose={onClose} />;
  return (
    <DateRow date={date} noun="meta" editor={editor}>
      <p className="flex items-center gap-2 font-semibold">
        {`Até ${placeText(percent, detail)}`}
        {detail.percent >= percent && (
          <CircleCheck size={18} role="img" aria-label="Você já chegou" className="shrink-0 text-success" />
        )}
      </p>
      <p className="text-muted text-sm">{title}</p>
    </DateRow>
  );
}

function MeetingRow({ meeting, readId }: { meeting: Meeting; readId: string }) {
  const { _id: id, title, startsAt, minutes, place } = meeting;
  const { calendarDate, dateTime } = useDates();
  const editor: Editor = (onClose) => <MeetingDialog readId={readId} meeting={meeting} onClose={onClose} />;
  return (
    <DateRow date={calendarDate(startsAt)} noun="encontro" editor={editor}>
      <p className="font-semibold">{title}</p>
      <p className="text-muted text-sm">{`${dateTime(startsAt)} · ${minutes} min`}</p>
      <p className="mb-2 text-sm">
        {/^https:\/\/\S+$/.test(place) ? (
          <a href={place} target="_blank" rel="noreferrer nofollow ugc" className="link">
            {place}
          </a>
        ) : (
          place
        )}
      </p>
      <DownloadButton
        fetchFile={() => api("GET /club-meetings/:id/calendar", { params: { id } })}
        fileName="encontro.ics"
        errorText="Falha ao baixar o encontro."
      >
        Pôr na agenda
      </DownloadButton>
    </DateRow>
  );
}

function DateRow({
  date,
  noun,
  editor,
  children,
}: {
  date: string;
  noun: string;
  editor: Editor;
  children: ReactNode;
}) {
  const { isHosting } = useClub();
  const opener = useOpener();
  return (
    <li className="flex items-start gap-3 p-3.5">
      <DateTile date={date} />
      <div className="wrap-anywhere min-w-0 flex-1 self-center">{children}</div>
      {isHosting && (
        <IconButton label={`Editar ${noun} de ${dayAndMonth(date)}`} className="text-muted" {...opener.button}>
          <Pencil size={16} />
        </IconButton>
      )}
      {opener.show(editor(opener.close))}
    </li>
  );
}
