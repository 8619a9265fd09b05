import type { Action, UnknownAction } from "@reduxjs/toolkit";
import type { ActionPattern } from "redux-saga/effects";
import { call, putResolve, takeEvery, type SagaGenerator } from "typed-redux-saga";
import type { AppThunk, Services } from "./types";

function* takeSerially<Taken extends Action>(
  { work, platform }: Services,
  pattern: ActionPattern,
  worker: (action: Taken) => unknown,
  mostWaiting: number,
): SagaGenerator<void> {
  const waiting: Taken[] = [];
  let busy = false;
  yield* takeEvery(pattern, function* (action: Action) {
    if (waiting.length < mostWaiting) waiting.push(action as Taken);
    if (busy) return;
    busy = true;
    const end = work.begin();
    try {
      for (let next = waiting.shift(); next; next = waiting.shift()) {
        try {
          yield* call(worker, next);
        } catch (error) {
          platform.reportError(error);
        }
      }
    } finally {
      busy = false;
      end();
    }
  });
}

/** Forks a watcher that works through every matching action in turn. Background tasks wait for it. */
export function takeInOrder<Taken extends Action>(
  services: Services,
  pattern: ActionPattern,
  worker: (action: Taken) => unknown,
): SagaGenerator<void> {
  return takeSerially(services, pattern, worker, Infinity);
}

/** Like `takeInOrder`, but all the actions that come during one pass make only one more. */
export function takeCoalesced(
  services: Services,
  pattern: ActionPattern,
  worker: () => unknown,
): SagaGenerator<void> {
  return takeSerially(services, pattern, worker, 1);
}

/** Dispatches a thunk from a saga, and waits for its result. */
export function* putThunk<Result>(thunk: AppThunk<Result>): SagaGenerator<Awaited<Result>> {
  return (yield* putResolve(thunk as unknown as UnknownAction)) as Awaited<Result>;
}
