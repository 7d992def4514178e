import type { Module } from "../module";
import { work } from "./worker";

export default {
  start: async (site) => void work(site),
} satisfies Module;
