import type { z } from "zod";

export type Access = "public" | "user" | "librarian" | "admin";
export type RateLimitName = "entrance" | "post" | "write" | "upload" | "search" | "page";

/** One API call, described once for the server, the browser and the OpenAPI document. */
export interface Call {
  summary: string;
  access: Access;
  params?: z.ZodType;
  query?: z.ZodType;
  body?: z.ZodType;
  /** Makes the call multipart, with one optional file beside the fields of `body`. */
  upload?: { field: string; maxBytes: number; tooLarge: string };
  /** Lists every field that may leave the server. Without it or `produces`, the answer is 204. */
  response?: z.ZodType;
  /** The media type of an answer that is not JSON. */
  produces?: string;
  status?: 201 | 202;
  /** The answer of this POST grants access to something, so only the session that asked gets it again. */
  secretAnswer?: true;
  /** Calls other than GET default to `write`. */
  rateLimit?: RateLimitName;
  /** For a read that depends only on the database, the reader and the clock: repeats are answered from memory. */
  cached?: true;
  /** A query parameter that takes a request past that memory. */
  refreshedBy?: string;
  /** A suspended account may read, but may change something only through calls that say so. */
  whileSuspended?: true;
}

export type Method = "GET" | "POST" | "PUT" | "PATCH" | "DELETE";

/** Calls keyed by method and path below `/api`, such as `"GET /books/:id"`. */
export type Calls = { [key: `${Method} /${string}`]: Call };

export function defineCalls<const T extends Calls>(calls: T): T {
  return calls;
}

export interface FieldError {
  field: string;
  message: string;
  /** In a conflict: the text that is stored, and the one that was sent. */
  saved?: string;
  yours?: string;
}

export interface ErrorBody {
  message: string;
  errors?: FieldError[];
}
