import type { ReactNode } from "react";
import { STORY_SIZE } from "~/contracts/sharing/limits";
import { Brand, Halo } from "./marks";
import { CAPITALS, CENTRED, type Colours, groundOf, lines, ROW, SANS, SERIF } from "./styles";

export const STORY_WIDTH = 900;

export interface Signature {
  colours: Colours;
  reader: string;
  siteName: string;
  host: string;
}

export type Figure = [value: string, label: string];

/** The top and the bottom stay clear, since Instagram and WhatsApp lay their controls over them. */
export function StoryFrame({ colours, reader, siteName, host, children }: Signature & { children: ReactNode }) {
  const { ink, accent, to } = colours;
  return (
    <div style={{ ...STORY_SIZE, ...SANS, ...CENTRED, ...groundOf(colours), position: "relative", color: ink }}>
      <Halo x={STORY_SIZE.width / 2} y={800} radius={440} colour={accent} />
      <div
        style={{ ...CENTRED, position: "relative", justifyContent: "space-between", width: STORY_WIDTH, height: 1540 }}
      >
        <div style={{ ...CAPITALS, ...lines(1), fontSize: 30, color: accent }}>{reader}</div>
        {children}
        <div style={{ ...ROW, gap: 22 }}>
          <Brand name={siteName} size={36} tile={ink} glyph={to} />
          <div style={{ fontSize: 28, color: accent }}>{host}</div>
        </div>
      </div>
    </div>
  );
}

export function Figures({ figures, colours }: { figures: Figure[]; colours: Colours }) {
  if (figures.length === 0) return null;
  return (
    <div style={ROW}>
      {figures.map(([value, label], position) => (
        <div
          key={label}
          style={{
            ...CENTRED,
            width: STORY_WIDTH / 3,
            borderLeft: `${position > 0 ? 2 : 0}px solid ${colours.accent}40`,
          }}
        >
          <div style={{ ...SERIF, fontSize: value.length > 7 ? 48 : 72, lineHeight: "84px" }}>{value}</div>
          <div style={{ fontSize: 29, color: colours.accent }}>{label}</div>
        </div>
      ))}
    </div>
  );
}
