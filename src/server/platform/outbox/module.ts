import { mailTask } from "../mail";
import type { Module } from "../module";

export default { tasks: [mailTask] } satisfies Module;
