import "react-easy-crop/react-easy-crop.css";
import { RotateCw } from "lucide-react";
import { useState } from "react";
import Cropper from "react-easy-crop";
import { Button } from "~/web/ui/button";
import type { Framing } from "./cut-cover";

interface Props {
  photo: string;
  onFrame: (framing: Framing) => void;
  onUnreadable: () => void;
}

const FRAME = {
  ref: (frame: HTMLElement | null) => frame?.focus(),
  role: "application",
  "aria-label": "Enquadramento da capa. Use as setas para mover a foto.",
};

export function CoverCropper({ photo, onFrame, onUnreadable }: Props) {
  const [crop, setCrop] = useState({ x: 0, y: 0 });
  const [zoom, setZoom] = useState(1);
  const [turns, setTurns] = useState(0);
  const [tilt, setTilt] = useState(0);
  const rotation = turns * 90 + tilt;
  return (
    <div className="space-y-1">
      <div className="relative h-[min(22rem,38dvh)] overflow-hidden rounded-xl bg-black">
        <Cropper
          {...{ image: photo, crop, zoom, rotation }}
          aspect={2 / 3}
          maxZoom={4}
          keyboardStep={6}
          disableAutomaticStylesInjection
          classes={{ cropAreaClassName: "outline-white -outline-offset-4" }}
          cropperProps={FRAME}
          mediaProps={{ onError: onUnreadable }}
          onCropChange={setCrop}
          onZoomChange={setZoom}
          onCropAreaChange={(_, area) => onFrame({ ...area, rotation })}
        />
      </div>
      <div className="flex items-center justify-between gap-2">
        <p className="text-muted text-sm">Arraste a foto ou use as setas.</p>
        <Button variant="ghost" size="sm" onClick={() => setTurns((turns + 1) % 4)}>
          <RotateCw size={16} />
          Girar
        </Button>
      </div>
      <div className="grid grid-cols-2 gap-4">
        <Slider label="Aproximar" min={1} max={4} step={0.05} value={zoom} onChange={setZoom} />
        <Slider label="Endireitar" min={-15} max={15} step={0.5} value={tilt} onChange={setTilt} />
      </div>
    </div>
  );
}

type SliderProps = { label: string; onChange: (value: number) => void } & Record<
  "min" | "max" | "step" | "value",
  number
>;

function Slider({ label, onChange, ...range }: SliderProps) {
  return (
    <label className="font-medium text-sm">
      {label}
      <input
        type="range"
        {...range}
        className="block h-8 w-full accent-accent"
        onChange={({ target }) => onChange(target.valueAsNumber)}
      />
    </label>
  );
}
