import { defineCalls } from "../call";
import { shelfImportCalls as shelves } from "../shelf-import/calls";
import { quoteImport as response } from "./shapes";

const upload = shelves["POST /library-imports"];
const confirm = shelves["POST /library-imports/:id/confirm"];

export const quoteImportCalls = defineCalls({
  "POST /quote-imports": {
    ...upload,
    summary: "Reads a Kindle's `My Clippings.txt` and answers with a preview. No quote is added yet",
    body: upload.body.pick({ encoding: true }),
    response,
  },
  "GET /quote-imports": shelves["GET /library-imports"],
  "GET /quote-imports/:id": { ...shelves["GET /library-imports/:id"], response },
  "POST /quote-imports/:id/confirm": { ...confirm, body: confirm.body.pick({ sameBookRows: true }), response },
  "POST /quote-imports/:id/undo": { ...shelves["POST /library-imports/:id/undo"], response },
});
