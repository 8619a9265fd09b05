import { type ApiErrorBody, describeProblems, type FieldProblem } from "@ultra/schema";
import { MEGABYTE } from "@ultra/schema/units";
import type { FastifyError, FastifyReply, FastifyRequest } from "fastify";
import { DISK_FULL_CODE } from "../database/failures";

const PROBLEMS_SENT = 100;

/** A refusal whose message is fit to show to a person. */
export class Refusal extends Error {
  constructor(
    readonly statusCode: number,
    readonly code: string,
    message: string,
    readonly details: { problems?: FieldProblem[]; retryAfterS?: number } = {},
  ) {
    super(message);
  }
}

/** Also the reply for what belongs to someone else. */
export function notFound(thing: string): Refusal {
  return new Refusal(404, "not_found", `That ${thing} was not found`);
}

export function invalid(problems: FieldProblem[]): Refusal {
  return new Refusal(400, "invalid", describeProblems(problems), {
    problems: problems.slice(0, PROBLEMS_SENT),
  });
}

function describeBytes(bytes: number): string {
  return bytes >= MEGABYTE ? `${Math.round(bytes / MEGABYTE)} MB` : `${Math.round(bytes / 2 ** 10)} kB`;
}

export function tooLarge({ routeOptions }: FastifyRequest): Refusal {
  return new Refusal(
    413,
    "too_large",
    `That is too large: the limit is ${describeBytes(routeOptions.bodyLimit)}`,
  );
}

export function diskFull(): Refusal {
  return new Refusal(507, "disk_full", "The server is short of disk space. Tell whoever runs it.", {
    retryAfterS: 30,
  });
}

function toApiError(error: FastifyError, request: FastifyRequest): Refusal {
  if (error instanceof Refusal) return error;
  const { statusCode = 500 } = error;
  if (statusCode === 413) return tooLarge(request);
  if (statusCode >= 400 && statusCode < 500) return new Refusal(statusCode, "bad_request", error.message);
  request.log.error({ err: error, route: request.routeOptions.url }, "request failed");
  if (error.code === DISK_FULL_CODE) return diskFull();
  return new Refusal(500, "server_error", "The server had a problem. Try again in a moment.");
}

export function sendError(error: FastifyError, request: FastifyRequest, reply: FastifyReply): void {
  const { statusCode, code, message, details } = toApiError(error, request);
  if (statusCode === 401) reply.header("www-authenticate", "Bearer");
  // Or the rest of the body would be read, however long it is.
  if (statusCode === 413) reply.header("connection", "close");
  if (details.retryAfterS) reply.header("retry-after", details.retryAfterS);
  const body: ApiErrorBody = { code, message, problems: details.problems };
  reply.code(statusCode).header("cache-control", "no-store").send(body);
}
