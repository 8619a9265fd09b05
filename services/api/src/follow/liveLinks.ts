import { TRACKING_ENDED } from "@ultra/follow-view";
import type { FastifyInstance, onSendHookHandler } from "fastify";
import { LRUCache } from "lru-cache";
import { Refusal } from "../http/errors";
import { type Link, readLink } from "./links";

/** How long another server's Stop can go unnoticed here. */
const FRESH_MS = 1_000;
const MOST_LINKS = 5_000;
const TOKEN = /^[\w-]{22}$/;

declare module "fastify" {
  interface FastifyInstance {
    /** Null alike for a link that has ended and for one that never was. */
    findLiveLink(token: string): Promise<Link | null>;
    /** The same without waiting, and so also null whenever the database would have to be asked. */
    recallLiveLink(token: string): Link | null;
    /** For a change that was made without the account's session. */
    noteLinksChanged(userId: string): void;
  }
}

export function trackingEnded(): Refusal {
  return new Refusal(410, "tracking_ended", TRACKING_ENDED);
}

interface Reading {
  askedAtMs: number;
  /** How many writes this server had seen by then. */
  writeCount: number;
  answer: Promise<Link | null>;
  /** The answer, once it has come. */
  link?: Link | null;
}

/**
 * However large the crowd, a link costs one query a second, so followers need no rate limit.
 * What a runner changes through this server shows here at once.
 */
export function provideLiveLinks(app: FastifyInstance): void {
  const readings = new LRUCache<string, Reading>({ max: MOST_LINKS });
  const lastWriteByUser = new LRUCache<string, number>({ max: MOST_LINKS });
  let writeCount = 0;

  function readAfresh(token: string): Reading {
    const answer = readLink(app.db, token, readings.peek(token)?.link).then((link) => (reading.link = link));
    const reading: Reading = { askedAtMs: performance.now(), writeCount, answer };
    readings.set(token, reading);
    return reading;
  }

  function freshReading(token: string): Reading | undefined {
    const reading = readings.peek(token);
    return reading && performance.now() - reading.askedAtMs <= FRESH_MS ? reading : undefined;
  }

  const isOvertaken = (reading: Reading): boolean =>
    reading.link != null && (lastWriteByUser.peek(reading.link.userId) ?? 0) > reading.writeCount;
  const ifLive = (link?: Link | null): Link | null =>
    link && link.endsAtMs > app.now().getTime() ? link : null;

  app.decorate("findLiveLink", async (token: string) => {
    if (!TOKEN.test(token)) return null;
    const reading = freshReading(token) ?? readAfresh(token);
    const link = await reading.answer;
    return ifLive(isOvertaken(reading) ? await readAfresh(token).answer : link);
  });

  app.decorate("recallLiveLink", (token: string) => {
    const reading = freshReading(token);
    return reading && !isOvertaken(reading) ? ifLive(reading.link) : null;
  });

  app.decorate("noteLinksChanged", (userId: string) => void lastWriteByUser.set(userId, ++writeCount));

  const noteWrite: onSendHookHandler = ({ userId }, _reply, _payload, done) => {
    if (userId) app.noteLinksChanged(userId);
    done();
  };
  app.addHook("onRoute", (route) => {
    if (route.method !== "GET") route.onSend = [noteWrite, route.onSend ?? []].flat();
  });
}
