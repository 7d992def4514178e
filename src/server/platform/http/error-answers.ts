import { STATUS_CODES } from "node:http";
import type { Socket } from "node:net";
import type { FastifyInstance, FastifyReply, FastifyRequest } from "fastify";
import type { ErrorBody } from "~/contracts/call";
import { errorCode, isForeignKeyViolation, isOutage } from "../db/failures";
import { notFound, Refusal } from "../errors";

declare module "fastify" {
  interface FastifyInstance {
    /** The refusal as HTML, if the request was for a page. */
    refusalPage?: (request: FastifyRequest, refusal: Pick<Refusal, "status" | "message">) => string | undefined;
  }
}

const FRAMEWORK_MESSAGES: Record<number, string> = {
  404: "Endereço não encontrado.",
  408: "O envio demorou demais. Tente de novo.",
  413: "O conteúdo enviado é grande demais.",
  415: "Formato não aceito. Envie os dados em JSON.",
  431: "O endereço ou os cabeçalhos são grandes demais.",
};

const PARSER_STATUSES: Record<string, number> = { ERR_HTTP_REQUEST_TIMEOUT: 408, HPE_HEADER_OVERFLOW: 431 };

export function answerErrors(app: FastifyInstance): void {
  app.setErrorHandler(answerError);
  app.setNotFoundHandler(() => {
    throw notFound("Endereço não encontrado.");
  });
}

export function answerError(error: unknown, request: FastifyRequest, reply: FastifyReply): void {
  const { status, message, details } = asRefusal(error);
  if (status >= 500 && !(error instanceof Refusal)) request.log.error({ err: error }, "request failed");
  if (details.retryAfterSeconds) reply.header("retry-after", details.retryAfterSeconds);
  const body: ErrorBody = { message, errors: details.errors };
  const page = request.server.refusalPage?.(request, { status, message });
  const type = page ? "text/html; charset=utf-8" : "application/json";
  reply
    .code(status)
    .header("cache-control", "no-store")
    .type(type)
    .send(page ?? body);
}

/** What Node's HTTP parser gave up on has no request or reply, only a socket. */
export function answerUnreadableRequest(error: Error, socket: Socket): void {
  const status = PARSER_STATUSES[errorCode(error)] ?? 400;
  const message = frameworkMessage(status);
  // Only the last packet is at hand. Without the address in it, text is what anyone can read.
  const isForApi = "rawPacket" in error && /^[A-Z]+ \/api[/? ]/.test(String(error.rawPacket));
  const isText = status === 431 && !isForApi;
  const body = isText
    ? `${message} Confira o link ou volte à página inicial.`
    : JSON.stringify({ message } satisfies ErrorBody);
  const type = isText ? "text/plain" : "application/json";
  const head = `HTTP/1.1 ${status} ${STATUS_CODES[status]}\r\ncontent-type: ${type}; charset=utf-8`;
  if (socket.writable) socket.write(`${head}\r\ncontent-length: ${Buffer.byteLength(body)}\r\n\r\n${body}`);
  socket.destroy();
}

/** What may be told about any error. The detail of an unexpected one stays in the log. */
export function asRefusal(error: unknown): Refusal {
  if (error instanceof Refusal) return error;
  const status = error instanceof Error && "statusCode" in error ? Number(error.statusCode) : 500;
  if (status >= 400 && status < 500) return new Refusal(status, frameworkMessage(status));
  // What the request pointed at was deleted while it ran.
  if (isForeignKeyViolation(error)) return notFound("Este conteúdo não existe mais.");
  if (isOutage(error)) {
    return new Refusal(503, "O site está temporariamente indisponível. Tente de novo em instantes.", {
      retryAfterSeconds: 5,
    });
  }
  return new Refusal(500, "Algo deu errado do nosso lado. Tente de novo em instantes.");
}

function frameworkMessage(status: number): string {
  return FRAMEWORK_MESSAGES[status] ?? "Requisição inválida.";
}
