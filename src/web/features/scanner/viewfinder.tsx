import { Camera, CameraOff } from "lucide-react";
import { useEffect, useEffectEvent, useRef, useState } from "react";
import { SECOND } from "~/common/dates";
import { SCANNER_ADDRESS } from "~/common/scanner-page";
import { Button, IconButton } from "~/web/ui/button";
import { CAMERA_FAILURES, type CameraFailure, watchCamera } from "./watch-camera";

/** A code counts again only after this long out of sight. */
const ABSENCE = 3 * SECOND;

export function Viewfinder({ onCode }: { onCode: (code: string) => void }) {
  const [state, setState] = useState<"on" | "off" | CameraFailure>("on");
  const video = useRef<HTMLVideoElement>(null);
  const seenAt = useRef(new Map<string, number>());
  const notice = useEffectEvent((code: string) => {
    if (Date.now() - (seenAt.current.get(code) ?? 0) > ABSENCE) onCode(code);
    seenAt.current.set(code, Date.now());
  });

  useEffect(() => {
    if (state !== "on" || !video.current) return;
    if (!mayAskForCamera()) return navigator.onLine ? location.reload() : setState("offline");
    const leaving = new AbortController();
    void watchCamera(video.current, leaving.signal, { onCode: notice, onFailure: setState });
    return () => leaving.abort();
  }, [state]);

  if (state !== "on") {
    return (
      <div className="panel flex h-48 flex-col items-center justify-center gap-3 px-5 text-center sm:h-72">
        <p role="alert" className="max-w-sm text-muted text-sm">
          {state === "off" ? "A câmera está desligada." : CAMERA_FAILURES[state]}
        </p>
        <Button variant="secondary" onClick={() => setState("on")}>
          <Camera size={18} />
          Ligar a câmera
        </Button>
      </div>
    );
  }
  return (
    <div className="relative h-48 overflow-hidden rounded-2xl bg-black sm:h-72">
      <video ref={video} muted playsInline aria-label="Imagem da câmera" className="size-full object-cover" />
      <div className="absolute inset-x-[17%] inset-y-[20%] rounded-xl border-2 border-white/90 shadow-[0_0_0_50rem_#0006]" />
      <IconButton
        label="Desligar a câmera"
        className="absolute top-2 right-2 bg-surface"
        onClick={() => setState("off")}
      >
        <CameraOff size={18} />
      </IconButton>
    </div>
  );
}

/** The camera policy is that of the address that the tab loaded, whatever page the app has moved to since. */
function mayAskForCamera(): boolean {
  const [load] = performance.getEntriesByType("navigation");
  return !load?.name.startsWith(location.origin) || SCANNER_ADDRESS.test(new URL(load.name).pathname);
}
