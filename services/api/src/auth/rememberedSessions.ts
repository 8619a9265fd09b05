import { HOUR_MS } from "@ultra/schema/units";
import type { FastifyRequest } from "fastify";
import { LRUCache } from "lru-cache";
import { digest } from "../tokens";
import { authenticate, bearerToken } from "./guard";

/** What a route needs to make sure, by itself, that a remembered session has not ended. */
export interface SessionProof {
  /** For the route's own statement to look for in `sessions`. */
  tokenHash: string;
  /** Or this, which refuses the request if the session has ended. */
  confirm(): Promise<void>;
}

/** Spares the busiest route a trip to the database for each request. That route must use the proof. */
export function rememberSessions(): {
  recall(request: FastifyRequest): Promise<void>;
  proofOf(request: FastifyRequest): SessionProof;
} {
  const userIds = new LRUCache<string, string>({ max: 20_000, ttl: HOUR_MS });
  const hashOf = (request: FastifyRequest): string => digest(bearerToken(request));

  async function confirm(request: FastifyRequest): Promise<void> {
    userIds.delete(hashOf(request));
    await authenticate(request);
    userIds.set(hashOf(request), request.userId);
  }

  return {
    async recall(request) {
      request.userId = userIds.get(hashOf(request)) ?? "";
      if (!request.userId) await confirm(request);
    },
    proofOf: (request) => ({ tokenHash: hashOf(request), confirm: () => confirm(request) }),
  };
}
