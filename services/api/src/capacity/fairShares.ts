import { randomInt } from "node:crypto";
import pLimit, { type LimitFunction } from "p-limit";
import { Refusal } from "../http/errors";

export type InAccountsTurn = <Result>(userId: string, work: () => Promise<Result>) => Promise<Result>;

/** The waits differ, so that phones which were turned away together do not come back together. */
export function busy(): Refusal {
  return new Refusal(503, "busy", "The server is busy. Try again in a moment.", {
    retryAfterS: randomInt(5, 16),
  });
}

/** Gives each account a queue of its own, so that followers never wait behind more of its work than this. */
export function limitEachAccount(concurrency: number): InAccountsTurn {
  const queues = new Map<string, { limit: LimitFunction; jobs: number }>();
  return (userId, work) => {
    const queue = queues.get(userId) ?? { limit: pLimit(concurrency), jobs: 0 };
    queues.set(userId, queue);
    queue.jobs++;
    return queue.limit(work).finally(() => --queue.jobs === 0 && queues.delete(userId));
  };
}

/**
 * However much an account asks for, it has one place in the `shared` queue. Work that has not begun after
 * `longestWaitMs` there is refused, and its sender is told when to come back.
 */
export function shareFairly(shared: LimitFunction, longestWaitMs: number): InAccountsTurn {
  const inAccountsTurn = limitEachAccount(1);
  return (userId, work) =>
    inAccountsTurn(
      userId,
      () =>
        new Promise((resolve, reject) => {
          let isRefused = false;
          const timer = setTimeout(() => {
            isRefused = true;
            reject(busy());
          }, longestWaitMs);
          shared(() => {
            clearTimeout(timer);
            return isRefused ? undefined : work().then(resolve);
          }).catch(reject);
        }),
    );
}
