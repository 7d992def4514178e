import type { FieldChange } from "~/contracts/curation/shapes";

export function FieldChanges({ changes }: { changes: FieldChange[] }) {
  if (changes.length === 0) return <p className="text-muted text-sm">O livro já está assim.</p>;
  return (
    <dl className="max-w-3xl space-y-2 text-sm">
      {changes.map(({ label, from, to }) => (
        <div key={label} className="grid gap-x-3 sm:grid-cols-[6rem_minmax(0,1fr)]">
          <dt className="font-semibold first-letter:uppercase">{label}</dt>
          <dd className="wrap-anywhere flex flex-wrap items-center gap-x-2 whitespace-pre-line">
            <span className="text-muted">
              <span className="sr-only">de </span>
              <Value label={label} text={from} />
            </span>
            <span aria-hidden>→</span>
            <span>
              <span className="sr-only">para </span>
              <Value label={label} text={to} />
            </span>
          </dd>
        </div>
      ))}
    </dl>
  );
}

function Value({ label, text }: { label: string; text: string }) {
  if (!text) return <i>em branco</i>;
  return label === "capa" ? <img src={`${text}?size=small`} alt="Capa" className="w-16 rounded-md" /> : text;
}
