import type { Race, RunNotice } from "@ultra/race-engine";
import { LIMITS, runnerMessageSchema, type Checkpoint, type RunnerMessage } from "@ultra/schema";
import isEqual from "fast-deep-equal";
import type { OutboundRun } from "../../storage/journal/uploads";
import { selectReadout, selectRecordedRun, selectRun } from "../run/selectors";
import type { AppThunk, RootState } from "../types";
import { selectSharedRun } from "./selectors";
import { changeShare } from "./thunks";

export interface MessageStatus {
  /** The one that stands, or else the one that followers may still see. */
  message: RunnerMessage;
  delivery: "noLink" | "waiting" | "delivered" | "withdrawing";
}

export function selectMessagingRun(state: RootState): OutboundRun | undefined {
  const run = selectRecordedRun(state);
  return run ? selectSharedRun(state, { runId: run.id }) : undefined;
}

export function selectMessageStatus(state: RootState): MessageStatus | null {
  const run = selectMessagingRun(state);
  if (!run?.message) return run?.sentMessage ? { message: run.sentMessage, delivery: "withdrawing" } : null;
  if (!run.shareWanted) return { message: run.message, delivery: "noLink" };
  return { message: run.message, delivery: isEqual(run.message, run.sentMessage) ? "delivered" : "waiting" };
}

/** The stop that requests are for. In a plan that marks no crew stop, any checkpoint may be one. */
export function selectNextCrewStop(state: RootState): Checkpoint | undefined {
  const [race, readout] = [selectRun(state)?.race, selectReadout(state)];
  if (!race || !readout) return undefined;
  const { checkpoints, laps } = race;
  const askedId = selectMessagingRun(state)?.message?.checkpointId;
  if (askedId) return checkpoints.find(({ id }) => id === askedId);
  const ahead = [
    ...checkpoints.slice(readout.next?.index ?? Infinity),
    ...(laps?.repeats ? checkpoints : []),
  ];
  if (!checkpoints.some(({ crewAccess }) => crewAccess)) return ahead[0];
  return ahead.find(({ crewAccess }) => crewAccess) ?? ahead.at(-1);
}

type Words = Pick<RunnerMessage, "isOk" | "needs">;

function rewriteMessage(rewrite: (needs: string[]) => Words): AppThunk<Promise<void>> {
  return async (dispatch, getState, { clock }) => {
    const run = selectMessagingRun(getState());
    if (!run) throw new Error("Sign in to send a message, or text your crew.");
    const words = rewrite(run.message?.needs ?? []);
    if (words.needs.length > LIMITS.needsPerMessage)
      throw new Error(`Ask for at most ${LIMITS.needsPerMessage} things at once.`);
    const checkpointId = words.needs.length > 0 && selectNextCrewStop(getState())?.id;
    const at = new Date(clock.nowMs()).toISOString();
    const message = runnerMessageSchema.parse({ at, ...words, ...(checkpointId && { checkpointId }) });
    await dispatch(
      words.isOk || words.needs.length > 0 ? changeShare(run.runId, { message }) : withdrawMessage(),
    );
  };
}

/** What has been asked for stays. */
export function sayOk(): AppThunk<Promise<void>> {
  return rewriteMessage((needs) => ({ isOk: true, needs }));
}

/** An earlier "OK" goes, since the message's new time would make it look fresh. */
export function askFor(need: string, isWanted: boolean): AppThunk<Promise<void>> {
  return rewriteMessage((needs) => ({
    needs: [...needs.filter((other) => other !== need), ...(isWanted ? [need] : [])],
  }));
}

export function withdrawMessage(): AppThunk<Promise<void>> {
  return async (dispatch, getState) => {
    const run = selectMessagingRun(getState());
    if (!run?.message) return;
    // It may have got through with its reply lost.
    const sentMessage = run.sentMessage ?? (run.shareUrl === null ? null : run.message);
    await dispatch(changeShare(run.runId, { message: null, sentMessage }));
  };
}

/** "OK" stands until the next arrival, and a request until the runner is through its stop. */
function spends(notice: RunNotice, { checkpointId }: RunnerMessage, { checkpoints, laps }: Race): boolean {
  if (checkpointId === undefined) return notice.type === "arrived" || notice.type === "lapCompleted";
  // It may have been made at that very stop, for the next time round.
  if (laps?.repeats) return notice.type === "arrived" && notice.checkpointId === checkpointId;
  if (notice.type === "left") return notice.checkpointId === checkpointId;
  const indexOf = (id: string): number => checkpoints.findIndex((checkpoint) => checkpoint.id === id);
  return notice.type === "arrived" && indexOf(notice.checkpointId) > indexOf(checkpointId);
}

export function withdrawSpentMessage(notices: readonly RunNotice[]): AppThunk<Promise<void>> {
  return async (dispatch, getState) => {
    const [message, race] = [selectMessagingRun(getState())?.message, selectRun(getState())?.race];
    if (message && race && notices.some((notice) => spends(notice, message, race)))
      await dispatch(withdrawMessage());
  };
}
