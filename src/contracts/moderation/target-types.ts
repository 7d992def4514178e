/** What can be reported. Each `targets.ts` under `contracts` adds its own. */
export interface Targets extends Record<never, Wording> {}

export interface Wording {
  name: string;
  /** The admin's choice that removes it. */
  removal: string;
}

const declared = import.meta.glob("../*/targets.ts", { eager: true, import: "default" });

export const TARGETS: Targets = Object.assign({}, ...Object.values(declared));
export type TargetType = keyof Targets;
export const TARGET_TYPES = Object.keys(TARGETS) as [TargetType, ...TargetType[]];
