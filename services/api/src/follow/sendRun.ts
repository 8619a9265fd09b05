import { gzipSync } from "node:zlib";
import type { FollowedRun } from "@ultra/schema";
import type { FastifyReply } from "fastify";
import { acceptsGzip } from "../http/acceptsGzip";

interface ReadyReply {
  /** Names and values in turn. */
  headers: string[];
  /** One character a byte, which Node sends in the same write as the headers. */
  body: string;
}

const ready = { gzip: new WeakMap<FollowedRun, ReadyReply>(), plain: new WeakMap<FollowedRun, ReadyReply>() };

function prepare(reply: FastifyReply, run: FollowedRun, gzip: boolean): ReadyReply {
  const json = Buffer.from(JSON.stringify(run));
  const body = (gzip ? gzipSync(json) : json).toString("latin1");
  reply.type("application/json; charset=utf-8").header("content-length", body.length);
  if (gzip) reply.header("content-encoding", "gzip");
  return { headers: Object.entries(reply.getHeaders()).flat().map(String), body };
}

/** Every follower polls this, so the whole reply is made once for each reading of the link. */
export function sendRun(reply: FastifyReply, run: FollowedRun, now: Date): void {
  const gzip = acceptsGzip(reply.request);
  const replies = gzip ? ready.gzip : ready.plain;
  if (!replies.has(run)) replies.set(run, prepare(reply, run, gzip));
  const { headers, body } = replies.get(run)!;
  // The page tells the age of a fix by this date.
  reply
    .hijack()
    .raw.writeHead(200, [...headers, "date", now.toUTCString()])
    .end(body, "latin1");
}
