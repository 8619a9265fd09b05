import { promisify } from "node:util";
import { gunzip, gzip } from "node:zlib";
import type { FollowedCourse } from "@ultra/schema";
import type { FastifyReply } from "fastify";
import { acceptsGzip } from "../http/acceptsGzip";

const packed = new WeakMap<FollowedCourse, Promise<Buffer>>();

/** With every list it can be 10 MB, so it is written out once, and packed and unpacked off this thread. */
export async function sendWholeCourse(reply: FastifyReply, course: FollowedCourse): Promise<FastifyReply> {
  if (!packed.has(course)) packed.set(course, promisify(gzip)(JSON.stringify(course)));
  const body = await packed.get(course)!;
  reply.type("application/json; charset=utf-8");
  return acceptsGzip(reply.request)
    ? reply.header("content-encoding", "gzip").send(body)
    : reply.send(await promisify(gunzip)(body));
}
