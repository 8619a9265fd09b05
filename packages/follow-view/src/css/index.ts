import { CARDS_CSS } from "./cards";
import { CREW_CSS } from "./crew";
import { LAYOUT_CSS } from "./layout";
import { PRINT_CSS } from "./print";
import { STOPS_CSS } from "./stops";
import { TERRAIN_CSS } from "./terrain";

/** Text rather than a style sheet, because it travels inside the first response. */
export const FOLLOW_CSS: string = [CARDS_CSS, TERRAIN_CSS, STOPS_CSS, LAYOUT_CSS, PRINT_CSS].join("");

export const CREW_PAGE_CSS: string = [
  CARDS_CSS,
  TERRAIN_CSS,
  STOPS_CSS,
  LAYOUT_CSS,
  CREW_CSS,
  PRINT_CSS,
].join("");
