import type {} from "@fastify/swagger";
import { uuidSchema } from "@ultra/schema";
import type { FastifyRequest } from "fastify";
import type { FastifyPluginAsyncZod } from "fastify-type-provider-zod";
import { z } from "zod";
import type { AppleService } from "./apple/appleService";
import type { Database } from "./database/database";
import type { ServerSettings } from "./settings";

/** What the rules need from the server. A Fastify instance is one. */
export interface Context {
  db: Database;
  now(): Date;
}

declare module "fastify" {
  interface FastifyInstance extends Context {
    settings: ServerSettings;
    apple: AppleService | null;
  }
  interface FastifyRequest {
    /** The signed-in user. Empty on a public route. */
    userId: string;
  }
  interface FastifyContextConfig {
    /** Every route under /v1/ needs a session token unless it says this. */
    public?: boolean;
    /** Takes the place of the usual check of that token. */
    authenticate?: (request: FastifyRequest) => Promise<void>;
  }
}

export type ApiPlugin = FastifyPluginAsyncZod;

export const idParamsSchema = z.object({ id: uuidSchema });

/** The `response` of a route that replies with no body. */
export const NO_CONTENT = { 204: z.undefined().describe("Done") };

/** The address at which other people reach `path` on this server. */
export function publicUrl(request: FastifyRequest, path: string): string {
  return (request.server.settings.publicUrl ?? `${request.protocol}://${request.host}`) + path;
}

/** Names a plan or a run together with the user who asks for it. */
export interface Owned {
  id: string;
  userId: string;
}

export function owned({ params, userId }: { params: { id: string }; userId: string }): Owned {
  return { id: params.id, userId };
}
