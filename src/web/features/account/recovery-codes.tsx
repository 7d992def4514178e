import { Download } from "lucide-react";
import { download } from "~/web/core/download";
import { useSite } from "~/web/core/site";
import { Button } from "~/web/ui/button";
import { DialogActions } from "~/web/ui/dialog";

export function RecoveryCodes({ codes, onClose }: { codes: string[]; onClose: () => void }) {
  const { name } = useSite();
  const save = () =>
    download(new Blob([`Códigos de recuperação: ${name}\n\n${codes.join("\n")}\n`]), "codigos-de-recuperacao.txt");
  return (
    <>
      <p className="text-muted">
        Guarde estes códigos em um lugar seguro: eles não aparecem de novo. Se você ficar sem o celular, cada um serve
        para entrar uma vez.
      </p>
      <ul
        aria-label="Códigos de recuperação"
        className="mt-4 grid gap-1.5 rounded-xl bg-sunken p-4 text-center font-mono text-sm sm:grid-cols-2"
      >
        {codes.map((code) => (
          <li key={code}>{code}</li>
        ))}
      </ul>
      <DialogActions>
        <Button variant="secondary" autoFocus onClick={save}>
          <Download size={16} />
          Baixar códigos
        </Button>
        <Button onClick={onClose}>Já guardei</Button>
      </DialogActions>
    </>
  );
}
