import type { Module } from "~/server/platform/module";
import { ratingsTask } from "./choice";
import { settleSlice } from "./settle";

export default { tasks: [ratingsTask], afterSuspensionChange: settleSlice } satisfies Module;
