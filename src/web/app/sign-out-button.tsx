import { useMutation } from "@tanstack/react-query";
import { LogOut } from "lucide-react";
import { useEffect, useEffectEvent, useId, useRef, useState } from "react";
import { useNavigate } from "react-router";
import type { accountCalls } from "~/contracts/accounts/calls";
import { apiFor } from "~/web/core/api";
import { signOut } from "~/web/core/session";
import { followStorage, hasUnsentProgress } from "~/web/core/storage";
import { Button } from "~/web/ui/button";
import { toast } from "~/web/ui/toast";

const api = apiFor<typeof accountCalls>();

export function SignOutButton() {
  const navigate = useNavigate();
  const logout = useMutation({
    meta: { keepsQueries: true },
    mutationFn: () => api("POST /users/logout", { signal: AbortSignal.timeout(3000) }),
    // The token leaves this browser even when the server cannot be told.
    onSettled() {
      signOut();
      void navigate("/");
      toast.success("Sessão encerrada com sucesso!", "Logout realizado com sucesso");
    },
  });
  const [isAsking, setAsking] = useState(false);
  function leave() {
    setAsking(false);
    logout.mutate();
  }
  return (
    <>
      <button
        type="button"
        className="nav-link in-[dialog]:order-2"
        onClick={() => (hasUnsentProgress() ? setAsking(true) : leave())}
      >
        <LogOut size={20} className="hidden text-muted in-[dialog]:block" />
        Sair
      </button>
      {isAsking && <UnsentWarning onLeave={leave} onStay={() => setAsking(false)} />}
    </>
  );
}

/** The browser's own dialog, since it must open offline. If the progress goes out meanwhile, she leaves as she asked. */
function UnsentWarning({ onLeave, onStay }: { onLeave: () => void; onStay: () => void }) {
  const [titleId, textId] = [useId(), useId()];
  const dialog = useRef<HTMLDialogElement>(null);
  const leaveIfSent = useEffectEvent(() => hasUnsentProgress() || onLeave());
  useEffect(() => {
    dialog.current?.showModal();
    return followStorage(leaveIfSent);
  }, []);
  return (
    <dialog
      ref={dialog}
      role="alertdialog"
      aria-labelledby={titleId}
      aria-describedby={textId}
      className="m-auto w-96 whitespace-normal rounded-3xl bg-surface p-6 text-ink shadow-float backdrop:bg-black/55"
      onClose={onStay}
    >
      <h2 id={titleId} className="section-title">
        Há progresso por enviar
      </h2>
      <p id={textId} className="mt-2 text-muted">
        O que você anotou da sua leitura ainda está só neste aparelho, e você pode conferir no Diário. Se sair agora,
        isso se perde.
      </p>
      <div className="mt-6 flex flex-col gap-2">
        <Button onClick={() => dialog.current?.close()}>Continuar na conta</Button>
        <Button variant="danger" onClick={onLeave}>
          Descartar e sair
        </Button>
      </div>
    </dialog>
  );
}
