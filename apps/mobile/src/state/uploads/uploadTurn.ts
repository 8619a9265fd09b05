import type { Fix } from "@ultra/race-engine";
import type { Plan } from "@ultra/schema";
import type { ApiRequest } from "../../api/client";
import { isRefusal } from "../../api/FailedRequest";
import type { LinkRace, LinkUrls, OutboundRun, Upload } from "../../storage/journal/uploads";
import type { LiveLink } from "../share/raceLink";

/** The server will never take this body, so sending it again is pointless. */
export const BAD_BODY = [400, 413, 422];

/** One turn at uploading one run. */
export interface UploadTurn {
  /** Read anew at each step, since the runner may act while a request is out. */
  run(): OutboundRun;
  change(change: Partial<Upload>): void;
  /** For a change that a kill later in the turn must not undo. */
  store(change: Partial<Upload>): Promise<void>;
  noteSynced(): void;
  /** `path` follows the run's own address. */
  request<Reply>(request: ApiRequest<Reply>): Promise<Reply>;
  readPoints(skip: number, limit: number): Promise<Fix[]>;
  readPlan(): Promise<Plan | null>;
  /** Asks the server for the account's links. */
  findRaceLink(race: LinkRace): Promise<LiveLink | undefined>;
  /** Makes the link this run's, and no longer any other's on this phone. */
  takeLink(link: LinkUrls): Promise<void>;
  nowMs(): number;
  /** On the clock that readouts go by. */
  runNowMs(): number;
  hasTimeLeft(): boolean;
}

/** Null if the server refuses with one of these statuses. */
export async function unlessRefused<Reply>(
  reply: Promise<Reply>,
  ...statuses: number[]
): Promise<Reply | null> {
  try {
    return await reply;
  } catch (error) {
    if (isRefusal(error, ...statuses)) return null;
    throw error;
  }
}
