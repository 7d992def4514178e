import { z } from "zod";
import { defineCalls } from "../call";

const documentName = z.enum(["terms", "privacy"], "Escolha terms ou privacy.");
export type DocumentName = z.output<typeof documentName>;

const passage = z.discriminatedUnion("kind", [
  z.object({ kind: z.enum(["heading", "paragraph"]), text: z.string() }),
  z.object({ kind: z.literal("list"), items: z.array(z.string()) }),
]);
export type Passage = z.output<typeof passage>;

export const legalCalls = defineCalls({
  "GET /legal/:document": {
    summary: "The terms of use or the privacy notice",
    access: "public",
    params: z.object({ document: documentName }),
    response: z.object({ isModel: z.boolean(), blocks: z.array(passage) }),
  },
});
