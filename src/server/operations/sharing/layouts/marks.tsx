import { roundToHalf } from "~/common/numbers";
import { ROW, SERIF } from "./styles";

const STAR = "M12 2l3.1 6.3 6.9 1-5 4.9 1.2 6.8-6.2-3.2L5.8 21 7 14.2 2 9.3l6.9-1z";
const HALF_STAR = "M12 2v15.8L5.8 21 7 14.2 2 9.3l6.9-1z";

export function Stars({ value, size, colour }: { value: number; size: number; colour: string }) {
  const rounded = roundToHalf(value);
  return (
    <svg aria-hidden="true" viewBox="0 0 120 24" width={size * 5} height={size}>
      {[0, 1, 2, 3, 4].map((before) => (
        <g key={before} transform={`translate(${before * 24})`} fill={colour}>
          <path d={STAR} opacity={0.22} />
          {rounded > before && <path d={rounded - before < 1 ? HALF_STAR : STAR} />}
        </g>
      ))}
    </svg>
  );
}

export function Brand({ name, size, tile, glyph }: { name: string; size: number; tile: string; glyph: string }) {
  return (
    <div style={{ ...ROW, ...SERIF, gap: size * 0.4, fontSize: size, flexShrink: 0 }}>
      <svg aria-hidden="true" viewBox="0 0 32 32" width={size * 1.4} height={size * 1.4}>
        <rect width="32" height="32" rx="8" fill={tile} />
        <path d="M9 10h14M9 22h14M9 16h8" stroke={glyph} strokeWidth="2.6" strokeLinecap="round" />
        <circle cx="22.5" cy="16" r="1.7" fill={glyph} />
      </svg>
      <div>{name}</div>
    </div>
  );
}

/** Rings of light around a point. */
export function Halo({ x, y, radius, colour }: { x: number; y: number; radius: number; colour: string }) {
  return [radius, radius * 1.3, radius * 1.65].map((reach) => (
    <div
      key={reach}
      style={{
        position: "absolute",
        left: x - reach,
        top: y - reach,
        width: reach * 2,
        height: reach * 2,
        borderRadius: reach,
        backgroundColor: `${colour}0d`,
      }}
    />
  ));
}
