import { errorCode, isConnectionLost } from "~/server/platform/db/failures";

const MESSAGES: Record<string, string> = {
  ENOENT: "arquivo ou pasta não encontrado",
  EISDIR: "é uma pasta, não um arquivo",
  ENOTDIR: "o caminho não é uma pasta",
  EEXIST: "já existe um arquivo nesse caminho",
  EACCES: "sem permissão",
  EPERM: "sem permissão",
  EROFS: "o disco é somente leitura",
  ENOSPC: "o disco está cheio",
  SQLITE_FULL: "o disco está cheio",
  SQLITE_BUSY: "o banco de dados está ocupado por outro processo",
  SQLITE_CANTOPEN: "não foi possível abrir o banco de dados; confira DATA_DIR",
  SQLITE_READONLY: "sem permissão para escrever no banco de dados; confira DATA_DIR",
  SQLITE_IOERR: "falha ao ler ou gravar em DATA_DIR; confira o disco e o espaço livre",
  SQLITE_NOTADB: "o arquivo em DATA_DIR não é um banco de dados SQLite",
  SQLITE_CORRUPT: "o banco de dados em DATA_DIR está danificado; restaure um backup",
  EADDRINUSE: "a porta já está em uso; escolha outra em PORT ou METRICS_PORT",
  EADDRNOTAVAIL: "esta máquina não tem esse endereço; confira HOST",
  ECONNREFUSED: "o PostgreSQL não respondeu; confira DATABASE_URL",
  ENOTFOUND: "servidor não encontrado; confira DATABASE_URL e HOST",
  EAI_AGAIN: "servidor não encontrado; confira DATABASE_URL e HOST",
  "28P01": "o PostgreSQL recusou o usuário ou a senha; confira DATABASE_URL",
  "28000": "o PostgreSQL recusou o usuário; confira DATABASE_URL",
  "3D000": "o banco indicado em DATABASE_URL não existe; crie-o antes",
  "42501": "o usuário de DATABASE_URL não tem permissão nesse banco; torne-o o dono do banco",
  "53100": "o disco do PostgreSQL está cheio",
  "53300": "o PostgreSQL não aceita mais conexões",
  "57P03": "o PostgreSQL está iniciando ou parando; tente de novo em instantes",
};

/** A sentence for the failures that an operator can fix. Anything else is a fault, and keeps its stack trace. */
export function describeSystemError(error: unknown): string | undefined {
  if (isConnectionLost(error)) return "a conexão com o PostgreSQL falhou; confira DATABASE_URL.";
  // SQLite refines its codes with a suffix, as in SQLITE_IOERR_WRITE.
  const message = MESSAGES[errorCode(error).replace(/^(SQLITE_[A-Z]+)_.*/, "$1")];
  const path = error instanceof Error && "path" in error ? `: ${error.path}` : "";
  return message && `${message}${path}.`;
}
