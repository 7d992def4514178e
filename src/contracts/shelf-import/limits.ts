export const MAX_FILE_MB = 20;
export const MAX_FILE_BYTES = MAX_FILE_MB * 1024 * 1024;
export const FILE_TOO_LARGE = `O arquivo passa de ${MAX_FILE_MB} MB. Divida-o em partes e importe uma de cada vez.`;

export const MAX_ROWS = 20_000;
export const MAX_LOOKALIKES = 100;
export const UNDO_DAYS = 30;

export const ENCODINGS = ["utf-8", "windows-1252", "macintosh", "utf-16"] as const;
export type Encoding = (typeof ENCODINGS)[number];

export const DATE_ORDERS = ["day-first", "month-first"] as const;
export type DateOrder = (typeof DATE_ORDERS)[number];

export const IMPORT_STATUSES = ["preview", "running", "done", "failed", "undoing", "undone"] as const;
export type ImportStatus = (typeof IMPORT_STATUSES)[number];

export const BUSY_STATUSES: readonly ImportStatus[] = ["running", "undoing"];
