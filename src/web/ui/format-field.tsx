import { EDITION_FORMATS, type EditionFormat } from "~/contracts/books/limits";
import { Options, SelectField } from "~/web/ui/fields";

export const FORMAT_LABELS: Record<EditionFormat, string> = { paper: "Impresso", ebook: "E-book", audio: "Audiolivro" };

export function FormatField(props: { value?: EditionFormat | null; onChange: (format: EditionFormat | null) => void }) {
  return (
    <SelectField
      label="Formato"
      value={props.value ?? ""}
      onChange={({ target }) => props.onChange(EDITION_FORMATS.find((format) => format === target.value) ?? null)}
    >
      <option value="">Não sei</option>
      <Options labels={FORMAT_LABELS} />
    </SelectField>
  );
}
