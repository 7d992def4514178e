import type { quoteImportCalls } from "~/contracts/quote-import/calls";
import { apiFor } from "~/web/core/api";

export const api = apiFor<typeof quoteImportCalls>();
