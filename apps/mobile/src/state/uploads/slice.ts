import { createSlice, type PayloadAction } from "@reduxjs/toolkit";
import { summaryOutcome, type RunResult } from "@ultra/race-engine";
import type { OutboundRun, Upload } from "../../storage/journal/uploads";
import { resultCorrected, runAdvanced, runEnded } from "../run/slice";
import { accountClosed } from "../session/slice";

/** The signed-in account's runs that have something to send, or may still have a link. */
type Outbox = OutboundRun[];

const find = (outbox: Outbox, runId: string): OutboundRun | undefined =>
  outbox.find((run) => run.runId === runId);

const endingOf = ({ summary }: RunResult): Upload["ending"] => ({
  atMs: summary.endedAtMs,
  outcome: summaryOutcome(summary),
  distanceM: summary.distanceM,
});

const slice = createSlice({
  name: "sync",
  initialState: [] as Outbox,
  reducers: {
    outboxLoaded: (_outbox, { payload }: PayloadAction<Outbox>) => payload,
    /** Adds the run if it is not there, and sends its new status at once. */
    uploadQueued(outbox, { payload }: PayloadAction<OutboundRun>) {
      const run = find(outbox, payload.runId);
      if (run) Object.assign(run, { status: payload.status, lastAttemptAtMs: null });
      else outbox.push(payload);
    },
    uploadChanged(outbox, { payload }: PayloadAction<Partial<Upload> & { runId: string }>) {
      Object.assign(find(outbox, payload.runId) ?? {}, payload);
    },
    /** There is news for followers. It does not cut a backoff short. */
    uploadHastened(outbox, { payload: runId }: PayloadAction<string>) {
      const run = find(outbox, runId);
      if (run?.failures === 0) run.lastAttemptAtMs = null;
    },
    /** What made requests fail may be over, unless the server has said how long it lasts. */
    retriesHastened(outbox) {
      for (const run of outbox) if (run.failures > 0 && run.retryAfterMs === 0) run.lastAttemptAtMs = null;
    },
    uploadForgotten: (outbox, { payload: runId }: PayloadAction<string>) =>
      outbox.filter((run) => run.runId !== runId),
  },
  extraReducers: (builder) =>
    builder
      .addCase(accountClosed, () => [])
      .addCase(runAdvanced, (outbox, { payload }) => {
        const run = find(outbox, payload.run.id);
        if (run) run.pointCount += payload.track.length;
        if (run && payload.run.result) run.ending = endingOf(payload.run.result);
      })
      .addCase(resultCorrected, (outbox, { payload }) => {
        const run = find(outbox, payload.runId);
        if (run) run.ending = endingOf(payload.result);
      })
      .addCase(runEnded, (outbox, { payload }) => {
        const run = find(outbox, payload.runId);
        if (run) run.status = "finished";
      }),
});

export const syncReducer = slice.reducer;
export const { outboxLoaded, uploadQueued, uploadChanged, uploadHastened, retriesHastened, uploadForgotten } =
  slice.actions;
