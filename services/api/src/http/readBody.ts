import type { FastifyInstance, FastifyRequest } from "fastify";
import { Refusal, tooLarge } from "./errors";

/** In this scope a body stays on the network, and takes no memory, until its route calls `readBody`. */
export function leaveBodiesUnread(app: FastifyInstance): void {
  app.removeAllContentTypeParsers();
  app.addContentTypeParser("*", (request, _body, done) => {
    const isTooLarge = Number(request.headers["content-length"]) > request.routeOptions.bodyLimit;
    done(isTooLarge ? tooLarge(request) : null);
  });
}

export async function readBody(request: FastifyRequest): Promise<Buffer<ArrayBuffer>> {
  const chunks: Buffer[] = [];
  let bytes = 0;
  try {
    for await (const chunk of request.raw.iterator({ destroyOnReturn: false })) {
      bytes += (chunk as Buffer).length;
      if (bytes > request.routeOptions.bodyLimit) break;
      chunks.push(chunk as Buffer);
    }
  } catch {
    throw new Refusal(400, "bad_request", "The upload was cut short");
  }
  if (bytes > request.routeOptions.bodyLimit) throw tooLarge(request);
  return Buffer.concat(chunks);
}
