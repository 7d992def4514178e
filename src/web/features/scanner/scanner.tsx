import { useRef } from "react";
import { STATUS_LABELS, STATUSES } from "~/contracts/library/limits";
import { useAddress } from "~/web/core/address";
import { Button } from "~/web/ui/button";
import { Checkbox, SelectField, TextField } from "~/web/ui/fields";
import { Form } from "~/web/ui/form";
import { useScan } from "./scans";
import { Viewfinder } from "./viewfinder";

export function Scanner() {
  const address = useAddress();
  const scan = useScan();
  const input = useRef<HTMLInputElement>(null);

  function enter({ isbn = "" }: Record<string, string>) {
    scan.mutate(isbn.replace(/^\s*isbn(-1[03])?:?/i, ""));
    // The next code, typed or from a handheld reader, takes this one's place.
    input.current?.select();
  }

  return (
    <div className="space-y-3">
      <Viewfinder onCode={scan.mutate} />
      <p role="status" className="line-clamp-2 h-10 content-center text-center font-medium text-sm">
        {scan.isPending ? "Procurando..." : (scan.data ?? "Aponte para o código de barras, um livro depois do outro.")}
      </p>
      <div className="flex items-end gap-3">
        <SelectField
          label="A cada livro"
          className="min-w-0 flex-1"
          value={address.get("guardar")}
          onChange={({ target }) => address.set({ guardar: target.value }, { replace: true })}
        >
          <option value="">Só procurar</option>
          {STATUSES.map((status) => (
            <option key={status} value={status}>{`Guardar em ${STATUS_LABELS[status]}`}</option>
          ))}
        </SelectField>
        {address.get("guardar") && (
          <Checkbox
            label="Tenho"
            defaultChecked={Boolean(address.get("tenho"))}
            onChange={({ target }) => address.set({ tenho: target.checked ? 1 : undefined }, { replace: true })}
          />
        )}
      </div>
      <Form className="flex items-end gap-3" onSubmit={enter}>
        <TextField
          ref={input}
          label="Ou digite o ISBN"
          name="isbn"
          required
          autoComplete="off"
          enterKeyHint="search"
          className="min-w-0 flex-1"
        />
        <Button type="submit" variant="secondary" data-repeatable>
          Procurar
        </Button>
      </Form>
    </div>
  );
}
