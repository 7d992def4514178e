import { z } from "zod";
import { defineCalls } from "../call";
import { idParams, optionalChoice } from "../fields";
import { statusInput } from "../library/inputs";
import { DATE_ORDERS, ENCODINGS, FILE_TOO_LARGE, MAX_FILE_BYTES, MAX_LOOKALIKES } from "./limits";
import { shelfImport } from "./shapes";

export const shelfImportCalls = defineCalls({
  "POST /library-imports": {
    summary: "Reads a shelf file and answers with a preview. The library does not change yet",
    access: "user",
    rateLimit: "upload",
    upload: { field: "file", maxBytes: MAX_FILE_BYTES, tooLarge: FILE_TOO_LARGE },
    body: z.object({ encoding: optionalChoice(ENCODINGS), dateOrder: optionalChoice(DATE_ORDERS) }),
    response: shelfImport,
    status: 201,
  },
  "GET /library-imports": {
    summary: "The reader's latest confirmed imports",
    access: "user",
    response: z.object({
      imports: z.array(shelfImport.pick({ _id: true, fileName: true, status: true, createdAt: true, total: true })),
    }),
  },
  "GET /library-imports/:id": {
    summary: "An import's preview and progress. `status` is `done` at the end",
    access: "user",
    params: idParams,
    response: shelfImport,
  },
  "POST /library-imports/:id/confirm": {
    summary: "Starts the import. Confirming again changes nothing",
    access: "user",
    params: idParams,
    body: z.object({
      sameBookRows: z
        .array(z.int())
        .max(MAX_LOOKALIKES)
        .default([])
        .meta({ description: "The `row` of each lookalike that is the catalogue's book." }),
      defaultStatus: statusInput.default("to-read"),
      publishReviews: z.boolean("Diga se as reviews devem ser publicadas.").default(false),
    }),
    response: shelfImport,
  },
  "POST /library-imports/:id/undo": {
    summary: "Takes an import back, leaving alone what the reader has changed since. `status` is `undone` at the end",
    access: "user",
    params: idParams,
    response: shelfImport,
  },
});
