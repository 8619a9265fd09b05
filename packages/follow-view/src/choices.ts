import type { Units } from "@ultra/schema";

/** What a follower has chosen. It lives in the address, so that it works without scripts and can be passed on. */
export interface Choices {
  units?: Units;
  /** The id of the checkpoint where the follower waits. */
  at?: string;
  /** Lists only the stations that crew can reach. */
  only?: "crew";
}

/** Absent while the page is plain HTML, when links and forms do the choosing. */
export type Choose = ((choices: Choices) => void) | undefined;

export function readChoices(query: Readonly<Record<string, unknown>>): Choices {
  const { units, at, only } = query;
  return {
    ...(units === "metric" || units === "imperial" ? { units } : {}),
    ...(typeof at === "string" && at !== "" ? { at } : {}),
    ...(only === "crew" ? { only } : {}),
  };
}
