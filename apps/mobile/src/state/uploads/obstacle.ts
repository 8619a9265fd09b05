import type { OutboundRun } from "../../storage/journal/uploads";
import { selectOnline } from "../app/slice";
import { selectSessionStatus } from "../session/slice";
import type { RootState } from "../types";

/** Finishes a sentence about when the server will hear of a run. Null when nothing is in the way. */
export function selectObstacle(state: RootState, run: OutboundRun | undefined): string | null {
  if (selectSessionStatus(state) !== "signedIn") return "once you sign in again.";
  if (!selectOnline(state)) return "as soon as you have signal.";
  return run?.problem ? "as soon as the server answers. The app keeps trying." : null;
}
