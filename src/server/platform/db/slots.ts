import type { Expression } from "kysely";
import { storable } from "./database";

/**
 * What the builder of a query that is compiled once gets in place of a `T`: the same lists, fields, booleans and
 * nulls, but each number and text is a placeholder. It can be passed on as a value, and comparing it is a type error.
 */
export type Slot<T> = T extends number | string | Buffer
  ? Expression<T>
  : T extends object
    ? { [Key in keyof T]: Slot<T[Key]> }
    : T;

/** For a piece of SQL that serves both ordinary queries and those that are compiled once. */
export type OrSlot<T> = T | Slot<T>;

/** The values that fill a builder's slots. */
export type Filled<T> =
  T extends Expression<infer Value> ? Value : T extends object ? { [Key in keyof T]: Filled<T[Key]> } : T;

/** Stands for the nth number or text while a query is compiled. */
export class Placeholder {
  constructor(readonly position: number) {}

  [Symbol.toPrimitive](): never {
    throw new Error("A query that is compiled once cannot compute with its values.");
  }
}

const isLeaf = (value: unknown) => typeof value === "number" || typeof value === "string" || value instanceof Buffer;

/** Describes all of `value` but its numbers, texts and bytes, which go to `leaves`. */
export function shapeOf(value: unknown, leaves: unknown[]): string {
  if (isLeaf(value)) {
    leaves.push(storable(value));
    return "";
  }
  if (!value || typeof value !== "object") return String(value);

  let shape = "(";
  if (Array.isArray(value)) for (const item of value) shape += `${shapeOf(item, leaves)},`;
  else for (const key in value) shape += `${key}:${shapeOf(value[key as keyof object], leaves)},`;
  return `${shape})`;
}

export function withSlots(value: unknown, count: { next: number }): unknown {
  if (isLeaf(value)) return new Placeholder(count.next++);
  if (!value || typeof value !== "object") return value;
  if (Array.isArray(value)) return value.map((item) => withSlots(item, count));
  return Object.fromEntries(Object.entries(value).map(([key, item]) => [key, withSlots(item, count)]));
}
