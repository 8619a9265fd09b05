import { join } from "node:path";
import compress from "@fastify/compress";
import { MINUTE_MS } from "@ultra/schema/units";
import Fastify, { type FastifyInstance } from "fastify";
import { connectApple } from "./apple/appleService";
import { guardRoutes } from "./auth/guard";
import type { Database } from "./database/database";
import { provideLiveLinks } from "./follow/liveLinks";
import { providePublicCourses } from "./follow/publicCourses";
import { keepHouse } from "./housekeeping";
import { notFound, sendError } from "./http/errors";
import { setDefaultHeaders } from "./http/headers";
import { reportHealth } from "./http/health";
import { speakJson } from "./http/json";
import { logOptions, type LogOptions, logReplies } from "./http/logging";
import { publishOpenApi } from "./http/openApi";
import { providePageAssets } from "./pages/pageAssets";
import { ROUTES } from "./routes";
import { DEFAULT_SETTINGS, type ServerSettings } from "./settings";

// Long enough for the largest plan or photo on a poor connection.
const REQUEST_TIMEOUT_MS = 10 * MINUTE_MS;

export interface ServerOptions {
  /** Stays open when the server closes. */
  db: Database;
  now?: () => Date;
  settings?: Partial<ServerSettings>;
  log?: LogOptions;
}

/** The whole server, not yet listening. */
export async function buildServer({
  db,
  now = () => new Date(),
  log,
  ...options
}: ServerOptions): Promise<FastifyInstance> {
  const settings = { ...DEFAULT_SETTINGS, ...options.settings };
  const app = Fastify({
    ...logOptions(log),
    trustProxy: settings.trustProxy.length > 0 && settings.trustProxy,
    requestTimeout: REQUEST_TIMEOUT_MS,
    connectionTimeout: settings.stalledConnectionMs,
    frameworkErrors: sendError,
  });
  app.decorate("db", db);
  app.decorate("now", now);
  app.decorate("settings", settings);
  app.decorate("apple", settings.apple ? connectApple(settings.apple, now) : null);
  providePageAssets(app, join(settings.distDir, "web"));

  app.setErrorHandler(sendError);
  app.setNotFoundHandler((request, reply) => sendError(notFound("address"), request, reply));
  speakJson(app);
  guardRoutes(app);
  provideLiveLinks(app);
  providePublicCourses(app);
  keepHouse(app);
  if (log) logReplies(app);
  await setDefaultHeaders(app);
  await app.register(compress, { encodings: ["br", "gzip"], globalDecompression: false });
  await publishOpenApi(app);

  reportHealth(app);
  for (const routes of ROUTES) app.register(routes);
  return app;
}
