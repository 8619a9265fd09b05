import { ACCOUNT_DELETED } from "@ultra/schema";
import type { FastifyInstance, FastifyRequest, RouteOptions } from "fastify";
import { Refusal } from "../http/errors";
import { resumeSession, wasAccountDeleted } from "./sessions";

export function needsSession({ url, config }: Pick<RouteOptions, "url" | "config">): boolean {
  return url.startsWith("/v1/") && !config?.public;
}

export function signedOut(): Refusal {
  return new Refusal(401, "signed_out", "Sign in to continue");
}

export function bearerToken(request: FastifyRequest): string {
  const token = /^Bearer +(\S+)$/i.exec(request.headers.authorization ?? "")?.[1];
  if (!token) throw signedOut();
  return token;
}

export async function authenticate(request: FastifyRequest): Promise<void> {
  const token = bearerToken(request);
  const userId = await resumeSession(request.server, token);
  if (!userId && (await wasAccountDeleted(request.server.db, token)))
    throw new Refusal(401, ACCOUNT_DELETED, "This account has been deleted");
  if (!userId) throw signedOut();
  request.userId = userId;
}

/** Routes are closed unless they opt out, and the check comes before any of the body is read. */
export function guardRoutes(app: FastifyInstance): void {
  app.decorateRequest("userId", "");
  app.addHook("onRoute", (route) => {
    if (needsSession(route))
      route.onRequest = [route.config?.authenticate ?? authenticate, route.onRequest ?? []].flat();
  });
}
