import { EDITION_FORMATS } from "~/contracts/books/limits";
import { useAddress } from "~/web/core/address";
import { Options, SelectField } from "~/web/ui/fields";
import { FORMAT_LABELS } from "~/web/ui/format-field";

export function useSieve() {
  const address = useAddress();
  return {
    tag: address.get("tag") || undefined,
    format: EDITION_FORMATS.find((name) => name === address.get("formato")),
  };
}

export function SieveFields({ tags = [] }: { tags?: string[] }) {
  const address = useAddress();
  const { tag = "", format = "" } = useSieve();
  return (
    <>
      <SelectField label="Etiqueta" value={tag} onChange={({ target }) => address.set({ tag: target.value })}>
        {[...new Set(["", ...tags, tag])].map((name) => (
          <option key={name} value={name}>
            {name || "Todas"}
          </option>
        ))}
      </SelectField>
      <SelectField label="Formato" value={format} onChange={({ target }) => address.set({ formato: target.value })}>
        <Options labels={{ "": "Todos", ...FORMAT_LABELS }} />
      </SelectField>
    </>
  );
}
