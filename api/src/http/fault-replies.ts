import { STATUS_CODES } from "node:http";
import type { Socket } from "node:net";
import type { FastifyError, FastifyReply, FastifyRequest } from "fastify";
import { Fault, wordsForOperator } from "../fault";
import { photoTooLarge } from "../photo";

const bodyOf = ({ code, message }: Fault) => ({ error: { code, message } });
const unreadable = () => new Fault(400, "bad_request", "The request could not be read.");

function knownFault(error: FastifyError): Fault | undefined {
  if (error instanceof Fault) return error;
  if (error.validation) return new Fault(400, "bad_request", error.validation[0]?.message ?? error.message);
  switch (error.code) {
    case "FST_ERR_CTP_BODY_TOO_LARGE":
      return photoTooLarge();
    case "FST_ERR_CTP_INVALID_MEDIA_TYPE":
      return new Fault(415, "not_json", "Send JSON, with the header Content-Type: application/json.");
    case "FST_ERR_CTP_EMPTY_JSON_BODY":
    case "FST_ERR_CTP_INVALID_JSON_BODY":
      return new Fault(400, "not_json", "The request's body is not valid JSON.");
    default:
      return error.statusCode && error.statusCode < 500 ? unreadable() : undefined;
  }
}

export function answerWithFault(error: FastifyError, request: FastifyRequest, reply: FastifyReply) {
  const known = knownFault(error);
  const fault = known ?? new Fault(500, "internal", "Something went wrong on the server. Try again.");
  if (!known) request.log.error({ err: error }, "Unexpected error");
  else if (fault.status >= 500 && request.routeOptions.url !== "/health") {
    request.log.warn({ code: fault.code }, wordsForOperator(fault));
  }
  // Hanging up on a client that is still uploading would give it a broken pipe instead of the reason.
  if (fault.status === 413) reply.removeHeader("connection");
  if (fault.extras.retryAfterSeconds) reply.header("retry-after", fault.extras.retryAfterSeconds);
  reply.status(fault.status).send(bodyOf(fault));
}

const BROKEN_REQUESTS = new Map([
  ["ERR_HTTP_REQUEST_TIMEOUT", new Fault(408, "upload_timeout", "The photo took too long to arrive. Try again.")],
  ["HPE_HEADER_OVERFLOW", new Fault(431, "request_too_long", "The request's address or headers are too long.")],
]);

/** Answers a request that Node gave up on before it reached a route. */
export function answerBrokenRequest(error: { code: string }, socket: Socket) {
  const fault = BROKEN_REQUESTS.get(error.code) ?? unreadable();
  if (socket.writable) {
    const status = `HTTP/1.1 ${fault.status} ${STATUS_CODES[fault.status]}`;
    socket.write(
      `${status}\r\nContent-Type: application/json\r\nConnection: close\r\n\r\n${JSON.stringify(bodyOf(fault))}`,
    );
  }
  socket.destroy();
}
