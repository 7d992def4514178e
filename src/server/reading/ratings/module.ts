import type { Module } from "~/server/platform/module";
import { ratingsTask } from "./choice";
import { fillDemo } from "./demo";
import { settleSlice } from "./settle";

export default { tasks: [ratingsTask], afterSuspensionChange: settleSlice, fillDemo } satisfies Module;
