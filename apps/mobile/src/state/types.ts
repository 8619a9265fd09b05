import type { ThunkAction, ThunkDispatch, UnknownAction } from "@reduxjs/toolkit";
import type { ServerClient } from "../api/client";
import type { Platform } from "../platform/Platform";
import type { Journal } from "../storage/journal/Journal";
import type { RunClock } from "./clock/RunClock";
import type { PendingWork } from "./PendingWork";

/** What thunks and sagas work with. */
export interface Services {
  platform: Platform;
  api: ServerClient;
  clock: RunClock;
  journal: Journal;
  work: PendingWork;
  /** Every change to the open run goes through here, so that batches and taps never interleave. */
  runQueue<Result>(job: () => Promise<Result>): Promise<Result>;
}

/** The root reducer adds a field for each slice, so that nothing here has to import it. */
// eslint-disable-next-line @typescript-eslint/no-empty-object-type
export interface RootState {}

export type AppDispatch = ThunkDispatch<RootState, Services, UnknownAction>;
export type AppThunk<Result = void> = ThunkAction<Result, RootState, Services, UnknownAction>;
