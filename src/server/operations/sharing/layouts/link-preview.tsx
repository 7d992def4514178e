import { PREVIEW_SIZE } from "~/contracts/sharing/limits";
import { Cover, type Covered } from "./cover";
import { Brand, Halo, Stars } from "./marks";
import {
  CAPITALS,
  CENTRED,
  COLUMN,
  type Colours,
  groundOf,
  ITALIC,
  lines,
  PAPER,
  ROW,
  SANS,
  SERIF,
  sizeToFill,
} from "./styles";

export const MOST_COVERS = 3;

const PANEL_WIDTH = 470;
/** For one, two and three covers, the front one first: width, shift to the right, and tilt. */
const FANS = [
  [[320, 0, 0]],
  [
    [250, -55, -5],
    [230, 75, 7],
  ],
  [
    [236, 0, 0],
    [195, -92, -8],
    [195, 92, 8],
  ],
] as const;

export interface PreviewFacts {
  kicker: string;
  title: string;
  byline?: string;
  rating?: number | null;
  /** Beside the stars, or in their place. */
  figures?: string;
  passage?: string;
  /** The passage matters more than the title. */
  isQuoted?: true;
  books: Covered[];
  photo?: string | null;
}

export function LinkPreview(facts: PreviewFacts & { siteName: string; colours: Colours }) {
  const { kicker, title, byline, rating, figures, passage, isQuoted, colours } = facts;
  const titleSize = isQuoted
    ? sizeToFill(title, 45_000, 32, 46)
    : sizeToFill(title, passage ? 75_000 : 125_000, 40, passage ? 66 : 80);
  return (
    <div style={{ ...PREVIEW_SIZE, ...SANS, display: "flex", backgroundColor: PAPER.ground, color: PAPER.ink }}>
      <Panel {...facts} />
      <div
        style={{
          ...COLUMN,
          width: PREVIEW_SIZE.width - PANEL_WIDTH,
          boxSizing: "border-box",
          padding: "48px 56px 40px",
        }}
      >
        <div style={{ ...CAPITALS, ...lines(1), fontSize: 23, color: colours.from }}>{kicker}</div>
        <div style={{ ...COLUMN, flexGrow: 1, justifyContent: "center", gap: 14 }}>
          <div style={{ ...SERIF, ...lines(passage ? 2 : 4), fontSize: titleSize, lineHeight: 1.14 }}>{title}</div>
          {byline && <div style={{ ...lines(1), fontSize: 30, color: PAPER.muted }}>{byline}</div>}
          <div style={{ ...ROW, gap: 14, fontSize: 28, color: colours.from }}>
            {rating ? <Stars value={rating} size={40} colour={colours.from} /> : null}
            {figures && <div>{figures}</div>}
          </div>
          {passage && (
            <div
              style={{
                ...ITALIC,
                ...lines(isQuoted ? 6 : 3),
                fontSize: isQuoted ? sizeToFill(passage, 125_000, 31, 52) : 27,
                lineHeight: 1.36,
                color: isQuoted ? PAPER.ink : PAPER.muted,
              }}
            >
              {isQuoted ? `“${passage}”` : passage}
            </div>
          )}
        </div>
        <Brand name={facts.siteName} size={28} tile={colours.from} glyph={colours.ink} />
      </div>
    </div>
  );
}

function Panel({ books, photo, title, colours }: PreviewFacts & { colours: Colours }) {
  const fan = books.map((book, position) => {
    const [width, shift, tilt] = FANS[books.length - 1]?.[position] ?? FANS[0][0];
    const style = { position: "absolute", transform: `translateX(${shift}px) rotate(${tilt}deg)` } as const;
    return <Cover key={book.id} book={book} width={width} style={style} />;
  });
  const side = books.length > 0 ? 170 : 280;
  const round = { width: side, height: side, borderRadius: side, border: `6px solid ${colours.ink}` };
  return (
    <div style={{ ...CENTRED, ...groundOf(colours), position: "relative", overflow: "hidden", width: PANEL_WIDTH }}>
      <Halo x={PANEL_WIDTH / 2} y={PREVIEW_SIZE.height / 2} radius={210} colour={colours.accent} />
      {fan.toReversed()}
      {photo && (
        <img
          alt=""
          src={photo}
          width={side}
          height={side}
          style={{ ...round, position: "relative", top: books.length > 0 ? 195 : 0 }}
        />
      )}
      {!photo && books.length === 0 && (
        <div style={{ ...CENTRED, ...SERIF, ...round, fontSize: 150, color: colours.ink }}>
          {/[\p{L}\p{N}]/u.exec(title)?.[0].toUpperCase()}
        </div>
      )}
    </div>
  );
}
