import type { CSSProperties } from "react";
import { type CoverSubject, designCover } from "~/common/covers/design";
import { COVER } from "~/common/covers/layouts";
import { type Lettering, LINE_HEIGHT } from "~/common/covers/lettering";
import { COLUMN, SERIF } from "./styles";

export type Covered = CoverSubject & { cover: string | null };

const BINDING = "linear-gradient(90deg, #0000002e, #ffffff38 1.5%, #00000024 4%, #ffffff14 6%, #ffffff00 30%)";
const WHOLE = { position: "absolute", top: 0, left: 0, width: "100%", height: "100%" } as const;
/** Stacked and faint, they pass for a blur, which would take most of the time to draw. */
const SHADOW_STEPS = [1, 2, 3, 4, 5, 6, 7, 8, 9, 10, 11, 12];

export function Cover({ book, width, style }: { book: Covered; width: number; style?: CSSProperties }) {
  const height = Math.round(width * 1.5);
  return (
    <div style={{ display: "flex", position: "relative", flexShrink: 0, width, height, ...style }}>
      <Shadow width={width} />
      {book.cover ? (
        <img alt="" src={book.cover} width={width} height={height} style={WHOLE} />
      ) : (
        <Generated book={book} width={width} />
      )}
      <div style={{ ...WHOLE, backgroundImage: BINDING }} />
    </div>
  );
}

function Shadow({ width }: { width: number }) {
  const style = { position: "absolute", top: 0, left: -width / 10 } as const;
  return (
    <svg aria-hidden="true" viewBox="-20 0 240 320" width={width * 1.2} height={width * 1.6} style={style}>
      {SHADOW_STEPS.map((step) => (
        <rect
          key={step}
          x={3 - step}
          y={10 - step}
          width={194 + 2 * step}
          height={293 + 2 * step}
          rx={step}
          fillOpacity={0.066 - step * 0.005}
        />
      ))}
    </svg>
  );
}

function Generated({ book, width }: { book: Covered; width: number }) {
  const { shapes, words, ink, isCentred, title, author } = designCover(book);
  const scale = width / COVER.width;
  const lettered = ({ lines, size }: Lettering) => <div style={{ fontSize: size * scale }}>{lines.join("\n")}</div>;
  return (
    <>
      <svg
        aria-hidden="true"
        viewBox={`0 0 ${COVER.width} ${COVER.height}`}
        width={width}
        height={COVER.height * scale}
        style={WHOLE}
      >
        {shapes.map((shape) => (
          <path key={shape.d} {...shape} />
        ))}
      </svg>
      <div
        style={{
          ...COLUMN,
          ...SERIF,
          position: "absolute",
          left: words.x * scale,
          top: words.y * scale,
          width: words.width * scale,
          height: words.height * scale,
          gap: author.size * scale,
          color: ink,
          lineHeight: LINE_HEIGHT,
          whiteSpace: "pre",
          textAlign: isCentred ? "center" : "left",
          justifyContent: isCentred ? "center" : "flex-start",
        }}
      >
        {lettered(title)}
        {lettered(author)}
      </div>
    </>
  );
}
