import type { ReactNode } from "react";
import { useNavigate } from "react-router";
import { useAddress } from "~/web/core/address";
import { Button } from "~/web/ui/button";
import { Meter } from "~/web/ui/meter";
import { useEndFirstSteps } from "./end-first-steps";

/** One at a time. None is required, and each saves as she goes. */
export function Steps({ steps }: { steps: { title: string; content: ReactNode }[] }) {
  const [address, navigate, end] = [useAddress(), useNavigate(), useEndFirstSteps()];
  const number = Math.min(address.page, steps.length);
  const step = steps[number - 1];
  const leave = () => end.mutate(undefined, { onSuccess: () => navigate("/") });
  return (
    <>
      <Meter value={number} max={steps.length} className="-mt-2 mb-4 h-1.5" />
      <p className="eyebrow">{`Passo ${number} de ${steps.length}`}</p>
      <h2 className="section-title mt-1 mb-4">{step?.title}</h2>
      <div className="min-h-80">{step?.content}</div>
      <div
        data-bar
        className="sticky bottom-(--bar) z-20 -mx-4 mt-4 flex justify-between border-line border-t bg-paper px-4 py-2.5"
      >
        {number < steps.length && (
          <Button variant="ghost" onClick={leave}>
            Pular tudo
          </Button>
        )}
        {number < steps.length ? (
          <Button onClick={() => address.set({ page: number + 1, q: undefined })}>Continuar</Button>
        ) : (
          <Button key="end" className="ml-auto" onClick={leave}>
            Concluir
          </Button>
        )}
      </div>
    </>
  );
}
