/** The code of a SQLite, PostgreSQL or system error, or "". */
export function errorCode(error: unknown): string {
  return error instanceof Error && "code" in error ? String(error.code) : "";
}

const hasCode = (pattern: RegExp) => (error: unknown) => pattern.test(errorCode(error));
const hasMessage = (pattern: RegExp) => (error: unknown) => error instanceof Error && pattern.test(error.message);

export const isUniqueViolation = hasCode(/^(23505|SQLITE_CONSTRAINT_(UNIQUE|PRIMARYKEY))$/);
export const isForeignKeyViolation = hasCode(/^(23503|SQLITE_CONSTRAINT_FOREIGNKEY)$/);
export const isDeadlock = hasCode(/^(40P01|40001)$/);
export const isStalePlan = hasCode(/^0A000$/);
export const isLocked = hasCode(/^SQLITE_BUSY/);
export const isCorrupt = hasCode(/^SQLITE_(CORRUPT|NOTADB)/);

export function isMissingTable(error: unknown): boolean {
  return errorCode(error) === "42P01" || hasMessage(/^no such table/)(error);
}

/** pg and Kysely give these no code. */
export const isConnectionLost = hasMessage(/Connection terminated|not queryable|trying to connect|has been discarded/);
const isSqliteDown = hasCode(/^SQLITE_(BUSY|FULL|IOERR|CANTOPEN|READONLY)/);
/** Connection failures, lack of resources, shutdown, I/O errors, and a server left read-only by a failover. */
const isPostgresDown = hasCode(/^(08|53|57P|58030|25006|25P03)/);
const isSystemDown = hasCode(/^(ECONN|EPIPE|ETIMEDOUT|ENOSPC|ENOTFOUND|EAI_AGAIN|E(HOST|NET)UNREACH)/);

/** The database cannot answer now (restarting, unreachable, locked, disk full) and may in a moment. */
export function isOutage(error: unknown): boolean {
  return [isSqliteDown, isPostgresDown, isSystemDown, isConnectionLost].some((matches) => matches(error));
}
