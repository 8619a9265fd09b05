import { type ClockHabit, localeClockHabit } from "@ultra/presentation";
import { getCalendars } from "expo-localization";

/** The phone's own switch, or else the habit of its language. */
export function phoneClockHabit(): ClockHabit {
  const uses24Hours = getCalendars()[0]?.uses24hourClock;
  return uses24Hours == null ? localeClockHabit() : uses24Hours ? 24 : 12;
}
