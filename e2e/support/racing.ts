import { expect, type Locator } from "@playwright/test";
import { fixesAlong, START_MS, type Stretch } from "@ultra/fixtures";
import { PALETTES, type ColorRole, type ColorScheme } from "@ultra/presentation";
import type { PlanContent } from "@ultra/schema";
import type { Phone } from "./Phone";

export const at = (raceMinute: number) => START_MS + raceMinute * 60_000;

/** Imports the plan and starts it on the gun. Returns its id. */
export async function startRace(phone: Phone, plan: PlanContent) {
  const planId = await phone.openPlan(plan);
  await phone.start("Start race", Date.parse(plan.startTime));
  return planId;
}

interface Going extends Pick<Stretch, "placeAt" | "eleAt"> {
  metres: [from: number, to: number];
  minutes: [from: number, to: number];
}

/** Covers a stretch at a steady pace. */
export function goTo(phone: Phone, { metres: [fromM, toM], minutes: [from, to], ...course }: Going) {
  return phone.feed(fixesAlong({ fromM, toM, fromMs: at(from), toMs: at(to), intervalS: 10, ...course }));
}

export function expectColor(
  part: Locator,
  role: ColorRole,
  property = "color",
  scheme: ColorScheme = "light",
) {
  const channels = PALETTES[scheme][role].match(/\w\w/g)!.map((hex) => parseInt(hex, 16));
  return expect(part).toHaveCSS(property, `rgb(${channels.join(", ")})`);
}
