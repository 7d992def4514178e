import type { shelfImportCalls } from "~/contracts/shelf-import/calls";
import { apiFor } from "~/web/core/api";

export const api = apiFor<typeof shelfImportCalls>();
