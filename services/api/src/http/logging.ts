import {
  type FastifyError,
  type FastifyInstance,
  type FastifyRequest,
  type FastifyServerOptions,
  LogController,
} from "fastify";
import { describeFailure } from "../database/failures";

export interface LogOptions {
  level: string;
  stream?: { write(line: string): void };
}

/** An error's message and fields may quote a row or an address, so only its kind and origin are kept. */
function describeError(error: FastifyError): { type: string; message: string; stack: string } {
  const frames = error.stack?.replace(error.message, "").match(/^ +at .*$/gm) ?? [];
  const message = [describeFailure(error.code), error.code].filter(Boolean).join(", code ");
  return { type: error.constructor.name, message, stack: frames.join("\n") };
}

/** Addresses hold link tokens and tile coordinates, so a request is logged by its route's pattern alone. */
class AddressFreeLog extends LogController {
  constructor() {
    super({ disableRequestLogging: true });
  }

  override headersAlreadySent(error: Error, request: FastifyRequest): void {
    request.log.warn({ err: error, route: request.routeOptions.url }, "replied twice");
  }
}

export function logOptions(
  log: LogOptions | undefined,
): Pick<FastifyServerOptions, "logger" | "logController" | "childLoggerFactory"> {
  return {
    logger: log ? { ...log, serializers: { err: describeError } } : false,
    logController: new AddressFreeLog(),
    // A logger of its own for each request would cost a quarter of a follower's read.
    childLoggerFactory: (logger) => logger,
  };
}

export function logReplies(app: FastifyInstance): void {
  const logsSuccesses = app.log.level === "debug";
  app.addHook("onResponse", (request, reply, done) => {
    if (reply.statusCode < 400 && !logsSuccesses) return done();
    const { statusCode, elapsedTime } = reply;
    request.log[statusCode >= 400 ? "info" : "debug"](
      { method: request.method, route: request.routeOptions.url, statusCode, ms: Math.round(elapsedTime) },
      "replied",
    );
    done();
  });
}
