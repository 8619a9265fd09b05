import type { BatteryWarning } from "@ultra/race-engine";
import { MINUTE_MS } from "@ultra/schema/units";
import { formatClock } from "./clockTimes";
import type { AlertText, Viewpoint } from "./phrases";

const ROUNDED_DOWN_TO_MS = 10 * MINUTE_MS;

/** "Flat by about 03:00, before Rucky Chucky". */
export function describeBatteryWarning(
  { levelPct, flatAtMs, before, isBeforeAlarm }: BatteryWarning,
  { zone, nowMs }: Viewpoint,
): AlertText {
  const title = `Battery ${levelPct}%`;
  if (flatAtMs === null) return { title, body: "Nearly flat. Charge it if you can." };
  const aboutMs = Math.max(nowMs, flatAtMs - (flatAtMs % ROUNDED_DOWN_TO_MS));
  const flat = `Flat by about ${formatClock(aboutMs, zone, nowMs)}`;
  if (isBeforeAlarm) return { title, body: `${flat}, before your alarm. Plug the phone in.` };
  return { title, body: before ? `${flat}, before ${before}` : flat };
}
