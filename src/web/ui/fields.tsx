import { clsx } from "clsx";
import { type ComponentProps, type ReactNode, use, useId } from "react";
import { formatNumber } from "~/common/numbers";
import { countCharacters } from "~/common/text";
import { IsSending } from "./form";

interface Labelled {
  label: string;
  /** Keeps the label for screen readers only. */
  hideLabel?: boolean;
  hint?: ReactNode;
  error?: string;
  /** Applies to the whole field. */
  className?: string;
}

export function TextField({ label, hideLabel, hint, error, className, ...input }: Labelled & ComponentProps<"input">) {
  return (
    <Field {...{ label, hideLabel, hint, error, className }}>
      {(control) => <input {...control} {...input} className="input" />}
    </Field>
  );
}

export function SelectField({
  label,
  hideLabel,
  hint,
  error,
  className,
  ...select
}: Labelled & ComponentProps<"select">) {
  return (
    <Field {...{ label, hideLabel, hint, error, className }}>
      {(control) => <select {...control} {...select} className="input" />}
    </Field>
  );
}

/** A select's options, from each value to its label. */
export function Options({ labels }: { labels: Record<string, string> }) {
  return Object.entries(labels).map(([value, label]) => (
    <option key={value} value={value}>
      {label}
    </option>
  ));
}

type TextAreaProps = Labelled & ComponentProps<"textarea"> & { limit?: number };

/** With `limit` and a `value`, it shows a counter. Text past the limit is flagged and never cut. */
export function TextArea({ label, hideLabel, hint, error, className, limit, ...textarea }: TextAreaProps) {
  const isSending = use(IsSending);
  const count = countCharacters(String(textarea.value ?? ""));
  const isOver = limit !== undefined && count > limit;
  const counter = limit && (
    <span className={clsx("ml-auto shrink-0 tabular-nums", isOver && "font-semibold text-danger")}>
      {`${formatNumber(count)}/${formatNumber(limit)}`}
    </span>
  );
  const problem = isOver ? `O texto passou do limite de ${formatNumber(limit)} caracteres.` : error;
  return (
    <Field {...{ label, hideLabel, hint, className, counter }} error={problem}>
      {(control) => <textarea rows={4} readOnly={isSending} {...control} {...textarea} className="input py-3" />}
    </Field>
  );
}

export function Checkbox({ label, hint, className, ...input }: Omit<Labelled, "error"> & ComponentProps<"input">) {
  const hintId = useId();
  return (
    <div className={className}>
      <label className="flex min-h-11 cursor-pointer items-center gap-3 py-2 font-medium">
        <input
          type="checkbox"
          aria-describedby={hint ? hintId : undefined}
          {...input}
          className="size-5 shrink-0 accent-accent"
        />
        {label}
      </label>
      {hint && (
        <p id={hintId} className="-mt-1.5 pl-8 text-muted text-sm">
          {hint}
        </p>
      )}
    </div>
  );
}

interface Control {
  id: string;
  "aria-describedby"?: string;
  "aria-invalid"?: true;
}

function Field(props: Labelled & { counter?: ReactNode; children: (control: Control) => ReactNode }) {
  const { label, hideLabel, hint, error, counter, className, children } = props;
  const id = useId();
  const noteId = hint || error || counter ? `${id}-note` : undefined;
  return (
    <div className={className}>
      <label htmlFor={id} className={hideLabel ? "sr-only" : "mb-1.5 block font-medium text-sm"}>
        {label}
      </label>
      {children({ id, "aria-describedby": noteId, "aria-invalid": error ? true : undefined })}
      {noteId && (
        <p id={noteId} className="mt-1.5 flex gap-4 text-muted text-sm">
          {error ? (
            <span role="alert" className="text-danger">
              {error}
            </span>
          ) : (
            <span>{hint}</span>
          )}
          {counter}
        </p>
      )}
    </div>
  );
}
