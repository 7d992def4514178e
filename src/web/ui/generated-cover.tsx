import { type CoverSubject, designCover } from "~/common/covers/design";

/** Colours and sizes are SVG attributes, which the lettering inherits: the CSP forbids a `style`. */
export function GeneratedCover({ book }: { book: CoverSubject }) {
  const { shapes, words, ink, isCentred, title, author } = designCover(book);
  return (
    <svg viewBox="0 0 200 300" preserveAspectRatio="xMidYMid slice" aria-hidden="true">
      {shapes.map((shape) => (
        <path key={shape.d} {...shape} />
      ))}
      <foreignObject {...words} color={ink} fontSize={title.size}>
        <span
          className={isCentred ? "cover-type cover-centred" : "cover-type"}
          data-title={title.lines.join("\n")}
          data-author={author.lines.join("\n")}
          data-author-size={author.size}
        />
      </foreignObject>
    </svg>
  );
}
