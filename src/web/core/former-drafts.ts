import { DRAFT_PREFIX, draftKeys, parseRecord, readStored, writeRecord } from "./storage";

/** The first release kept an unsent review as `{ rating, text }`, with no owner. It passes on as a visitor's does. */
export function adoptFormerDrafts(): void {
  for (const key of draftKeys()) {
    const [, kind, id] = /^draft:(book|review)-(\d+)$/.exec(key) ?? [];
    if (!id) continue;
    const { rating, text } = parseRecord(readStored(key));
    // An edit does not say which text it began from, so it is offered beside the published one.
    const [name, edits] =
      kind === "book"
        ? ["book-review", { rating: { from: 0, to: rating }, text: { from: "", to: text } }]
        : ["review", { text: { from: null, to: text } }];
    writeRecord(`${DRAFT_PREFIX}visitor:${name}:${id}`, edits);
    writeRecord(key, {});
  }
}
