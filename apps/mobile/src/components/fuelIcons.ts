import type { RunReminder } from "@ultra/race-engine";
import type { IconName } from "../design-system";

export const FUEL_ICONS: Record<RunReminder["kind"], IconName> = {
  gel: "flash",
  salt: "medical",
  water: "water",
  food: "restaurant",
  other: "alarm",
  task: "clipboard",
};
