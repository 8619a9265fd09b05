import { MINUTE_MS } from "@ultra/schema/units";
import type { OutboundRun } from "../../storage/journal/uploads";
import { hasUnsentEnding } from "./schedule";
import { wake } from "../app/thunks";
import { selectSessionStatus } from "../session/slice";
import { selectOutbox } from "./selectors";
import { retriesHastened } from "./slice";
import type { AppThunk, RootState } from "../types";

/** Both systems allow such a task a few minutes. */
const LONGEST_WAKE_MS = 2 * MINUTE_MS;

export function selectUnsentEndings(state: RootState): OutboundRun[] {
  if (selectSessionStatus(state) !== "signedIn") return [];
  return selectOutbox(state).filter(hasUnsentEnding);
}

/** Gives the upload queue one short turn after another, until all is sent or a request fails. */
export function sendUnsentEndings(): AppThunk<Promise<void>> {
  return async (dispatch, getState, { platform: { clock }, work }) => {
    const untilMs = clock.awakeMs() + LONGEST_WAKE_MS;
    const wantsTurn = ({ lastAttemptAtMs }: OutboundRun): boolean => lastAttemptAtMs === null;
    dispatch(retriesHastened());
    do {
      dispatch(wake());
      await work.settled();
    } while (selectUnsentEndings(getState()).some(wantsTurn) && clock.awakeMs() < untilMs);
  };
}
