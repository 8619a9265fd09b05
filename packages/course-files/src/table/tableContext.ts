import type { DateTime } from "luxon";
import type { Answers } from "../question";
import type { ColumnUses } from "./columnUses";
import type { Row } from "./readColumns";

/** What is known about the race, to settle what a table leaves unsaid. */
export interface KnownRace {
  /** In the race's time zone. Cutoffs cannot be read without it. */
  start?: DateTime;
  /** The lengths that the table may cover: the course's, and on a lap course one lap's too. */
  lengthsM: number[];
  /** The course's elevations at even steps. Empty when unknown. */
  profileM: number[];
  answers: Answers;
}

export interface TableContext extends KnownRace {
  /** Each step notes here which column it took. */
  uses: ColumnUses;
  /** Titles, headings and footnotes. */
  asides: Row[];
}
