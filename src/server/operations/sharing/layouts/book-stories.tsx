import { Cover, type Covered } from "./cover";
import { Stars } from "./marks";
import { type Figure, Figures, type Signature, STORY_WIDTH, StoryFrame } from "./story-frame";
import { CENTRED, COLUMN, ITALIC, lines, PAPER, ROW, SERIF, sizeToFill } from "./styles";

const QUOTE_MARK = "M0 50C0 24 13 7 36 0l4 8C26 14 19 23 18 34a21 21 0 1 1-18 16z";

export function FinishedStory(facts: Signature & { book: Covered; rating: number | null; figures: Figure[] }) {
  const { book, rating, colours } = facts;
  return (
    <StoryFrame {...facts}>
      <div style={{ ...ITALIC, fontSize: 104, lineHeight: 1, marginTop: -20 }}>Terminei de ler</div>
      <Cover book={book} width={rating ? 480 : 520} style={{ transform: "rotate(-3deg)" }} />
      <div style={{ ...CENTRED, gap: 14, width: STORY_WIDTH }}>
        <div
          style={{
            ...SERIF,
            ...lines(2),
            fontSize: sizeToFill(book.title, 80_000, 44, 76),
            lineHeight: 1.15,
            textWrap: "balance",
          }}
        >
          {book.title}
        </div>
        <div style={{ ...lines(1), fontSize: 38, color: colours.accent }}>{book.authors.join(", ")}</div>
        {rating ? <Stars value={rating} size={76} colour={colours.accent} /> : null}
      </div>
      <Figures {...facts} />
    </StoryFrame>
  );
}

export function QuoteStory(facts: Signature & { book: Covered; text: string; source: string | null }) {
  const { book, text, source, colours } = facts;
  const tallest = 840;
  const verses = text.split("\n").length;
  const fontSize = Math.min(
    sizeToFill(text, verses > 1 ? 330_000 : 440_000, 32, 92),
    Math.round(tallest / 1.36 / verses),
  );
  const sheet = { width: STORY_WIDTH - 20, boxSizing: "border-box", borderRadius: 14 } as const;
  return (
    <StoryFrame {...facts}>
      <div style={{ ...CENTRED, gap: 56 }}>
        <div style={{ ...COLUMN, position: "relative", textAlign: "left" }}>
          <div
            style={{
              ...sheet,
              position: "absolute",
              top: 0,
              bottom: 0,
              backgroundColor: colours.accent,
              transform: "rotate(2.2deg)",
            }}
          />
          <div
            style={{
              ...sheet,
              ...COLUMN,
              position: "relative",
              gap: 30,
              padding: "64px 68px 72px",
              backgroundColor: PAPER.ground,
            }}
          >
            <svg aria-hidden="true" viewBox="0 0 96 78" width={96} height={78} fill={colours.from}>
              <path d={QUOTE_MARK} />
              <path d={QUOTE_MARK} transform="translate(52)" />
            </svg>
            <div
              style={{
                ...ITALIC,
                ...lines(Math.round(tallest / 1.36 / fontSize)),
                fontSize,
                lineHeight: 1.36,
                whiteSpace: "pre-line",
                textWrap: text.length < 140 ? "balance" : "wrap",
                color: PAPER.ink,
              }}
            >
              {text}
            </div>
          </div>
        </div>
        <div style={{ ...ROW, gap: 44, textAlign: "left" }}>
          <Cover book={book} width={text.length < 140 ? 220 : 160} style={{ transform: "rotate(-4deg)" }} />
          <div style={{ ...COLUMN, gap: 8, maxWidth: 600 }}>
            <div style={{ ...SERIF, ...lines(2), fontSize: 48, lineHeight: 1.15 }}>{book.title}</div>
            <div style={{ ...lines(1), fontSize: 34, color: colours.accent }}>{book.authors.join(", ")}</div>
            {source && <div style={{ fontSize: 28, color: colours.accent }}>{source}</div>}
          </div>
        </div>
      </div>
    </StoryFrame>
  );
}
