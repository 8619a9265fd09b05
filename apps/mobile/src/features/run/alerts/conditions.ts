import {
  type ConditionText,
  describePhoneConditions,
  describeRunConditions,
  type Viewpoint,
} from "@ultra/presentation";
import type { Readout } from "@ultra/race-engine";
import { selectTrackingProblem } from "../../../state/location/slice";
import { selectReadout, selectRecordedRun, selectStorageFull } from "../../../state/run/selectors";
import { selectSettings } from "../../../state/settings/slice";
import type { RootState } from "../../../state/types";
import type { BannerView } from "./Banner";

interface Condition extends BannerView {
  remedy?: "resume" | "dismiss" | "openSettings" | "wake" | "turnOff" | "saveBattery" | "dismissBattery";
  /** Whether it goes before a reminder. */
  isUrgent?: boolean;
}

const LOOKS: Record<ConditionText["subject"], Omit<Condition, "title" | "message">> = {
  alarm: { fill: "behind", icon: "alarm", remedy: "wake", isUrgent: true },
  nap: { fill: "accent", icon: "moon", remedy: "wake", isUrgent: true },
  plannedSleep: { fill: "accent", icon: "alarm", remedy: "turnOff", isUrgent: true },
  lost: { fill: "behind", icon: "trail-sign", isUrgent: true },
  movingWhilePaused: { fill: "warning", icon: "walk", remedy: "resume", isUrgent: true },
  leftUnticked: { fill: "warning", icon: "bag-handle", remedy: "dismiss", isUrgent: true },
  turnedRound: { fill: "warning", icon: "repeat" },
  battery: { fill: "warning", icon: "battery-dead", remedy: "dismissBattery", isUrgent: true },
  noGps: { fill: "warning", icon: "locate" },
};

const toCondition = ({ subject, title, body }: ConditionText): Condition => ({
  ...LOOKS[subject],
  title,
  message: body,
});

function* ofThePhone(readout: Readout, state: RootState, viewpoint: Viewpoint): Generator<Condition> {
  const broken = { fill: "behind", isUrgent: true } as const;
  if (selectStorageFull(state)) {
    const message = "The phone may be full. Free some space without closing this app.";
    yield { ...broken, icon: "save", title: "This run is not being saved", message };
  }
  const message = selectTrackingProblem(state);
  if (message)
    yield { ...broken, icon: "locate", title: "Tracking has stopped", message, remedy: "openSettings" };
  for (const text of describePhoneConditions(readout, viewpoint)) {
    const canSave = text.subject === "battery" && selectSettings(state).gpsMode === "high";
    if (canSave) yield { ...toCondition(text), remedy: "saveBattery" };
    else if (!message || text.subject !== "noGps") yield toCondition(text);
  }
}

/** The alarm of a planned sleep stands for hours, so it gives way to all other trouble. */
const rankOf = ({ isUrgent, remedy }: Condition): number => (remedy === "turnOff" ? 2 : isUrgent ? 0 : 1);

/** What needs the runner right now, most urgent first. */
export function describeConditions(state: RootState, viewpoint: Viewpoint): Condition[] {
  const readout = selectReadout(state);
  if (!readout) return [];
  return [
    ...describeRunConditions(readout, viewpoint).map(toCondition),
    ...(selectRecordedRun(state) ? ofThePhone(readout, state, viewpoint) : []),
  ].sort((a, b) => rankOf(a) - rankOf(b));
}
