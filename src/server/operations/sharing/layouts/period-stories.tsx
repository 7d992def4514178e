import { formatNumber } from "~/common/numbers";
import { Cover, type Covered } from "./cover";
import { Stars } from "./marks";
import { type Figure, Figures, type Signature, STORY_WIDTH, StoryFrame } from "./story-frame";
import { CENTRED, ITALIC, lines, ROW, SERIF } from "./styles";

export const MOST_ON_WALL = 18;

const GAP = 22;
/** Up to so many books: how many go in a row, and how wide each is. */
const WALLS = [
  [1, 1, 460],
  [2, 2, 420],
  [3, 3, 284],
  [4, 2, 224],
  [6, 3, 224],
  [8, 4, 208],
  [10, 5, 162],
  [12, 4, 162],
  [15, 5, 162],
  [MOST_ON_WALL, 6, 131],
] as const;

interface Period extends Signature {
  books: (Covered & { rating: number | null })[];
  /** Books beyond those. */
  more: number;
  figures: Figure[];
}

/** `days` says, for each day of the month, whether she read. */
export function MonthStory(facts: Period & { name: string; year: string; days: boolean[]; isUnderWay: boolean }) {
  const { colours, days } = facts;
  const numbered = days.map((hasRead, before) => ({ day: before + 1, hasRead }));
  return (
    <StoryFrame {...facts}>
      <div style={{ ...CENTRED, marginTop: -30 }}>
        <div style={{ ...SERIF, fontSize: 156, lineHeight: 1.1, textTransform: "capitalize" }}>{facts.name}</div>
        <div
          style={{ ...ITALIC, fontSize: 50 }}
        >{`de ${facts.year}, ${facts.isUnderWay ? "página a página" : "em livros"}`}</div>
      </div>
      <Wall {...facts} />
      <Figures {...facts} />
      {days.includes(true) && (
        <div style={{ ...ROW, flexWrap: "wrap", justifyContent: "center", gap: 8, width: STORY_WIDTH }}>
          {numbered.map(({ day, hasRead }) => (
            <div
              key={day}
              style={{
                ...CENTRED,
                width: 48,
                height: 48,
                borderRadius: 24,
                fontSize: 22,
                color: hasRead ? colours.to : `${colours.accent}99`,
                backgroundColor: hasRead ? colours.accent : `${colours.accent}1a`,
              }}
            >
              {day}
            </div>
          ))}
        </div>
      )}
    </StoryFrame>
  );
}

export function YearStory(facts: Period & { year: number; months: number[]; highlight?: string }) {
  const { colours, months, highlight } = facts;
  const most = Math.max(...months);
  const columns = "jan fev mar abr mai jun jul ago set out nov dez".split(" ");
  return (
    <StoryFrame {...facts}>
      <div style={{ ...CENTRED, marginTop: -30 }}>
        <div style={{ ...SERIF, fontSize: 220, lineHeight: 0.95 }}>{facts.year}</div>
        <div style={{ ...ITALIC, fontSize: 56, lineHeight: 1.1 }}>meu ano em livros</div>
      </div>
      <Wall {...facts} />
      <Figures {...facts} />
      {most > 0 && (
        <div style={{ display: "flex", alignItems: "flex-end", gap: 14 }}>
          {columns.map((name, month) => (
            <div key={name} style={{ ...CENTRED, gap: 6, fontSize: 22, color: colours.accent }}>
              <div
                style={{
                  width: 58,
                  height: 4 + (76 * (months[month] ?? 0)) / most,
                  borderRadius: 8,
                  backgroundColor: months[month] === most ? colours.ink : `${colours.accent}99`,
                }}
              />
              <div>{name}</div>
            </div>
          ))}
        </div>
      )}
      {highlight && <div style={{ ...ITALIC, ...lines(1), fontSize: 36 }}>{highlight}</div>}
    </StoryFrame>
  );
}

function Wall({ books, more, colours }: Period) {
  const [, perRow, width] = WALLS.find(([most]) => books.length <= most) ?? WALLS[0];
  const hasRoomForStars = books.length <= perRow * 2;
  return (
    <div
      style={{
        display: "flex",
        flexWrap: "wrap",
        justifyContent: "center",
        gap: GAP,
        width: perRow * (width + GAP) - GAP,
      }}
    >
      {books.map((book) => (
        <div key={book.id} style={{ ...CENTRED, justifyContent: "flex-start", gap: 10 }}>
          <Cover book={book} width={width} />
          {hasRoomForStars && book.rating ? (
            <Stars value={book.rating} size={Math.round(16 + width / 15)} colour={colours.accent} />
          ) : null}
        </div>
      ))}
      {more > 0 && (
        <div
          style={{
            ...CENTRED,
            ...SERIF,
            width,
            borderRadius: 4,
            fontSize: 38,
            color: colours.to,
            backgroundColor: colours.accent,
          }}
        >
          {`+${formatNumber(more)}`}
        </div>
      )}
    </div>
  );
}
