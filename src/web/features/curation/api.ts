import type { curationCalls } from "~/contracts/curation/calls";
import type { contributionCalls } from "~/contracts/curation/reader-calls";
import type { regroupingCalls } from "~/contracts/regrouping/calls";
import { apiFor } from "~/web/core/api";

export const api = apiFor<typeof curationCalls & typeof contributionCalls & typeof regroupingCalls>("cover");
