import { fold, wordsOf } from "../text";

export type ColumnRole =
  | "name"
  | "distance"
  | "legDistance"
  | "elevation"
  | "cutoff"
  | "day"
  | "time"
  | "lat"
  | "lon"
  | "position"
  | "crew"
  | "notes"
  | "other"
  | "unused";

const DISTANCE = /dist|km|kilomet|mile|milla|meile|\bmi\b|afstand|strecke|entfernung|^(total|cum\w*)$/;
const LEG =
  /next|prev|prior|last|\bleg|\bseg|split|section|stage|inter|between|par[ctz]i[ae]l|suivant|preced|abschnitt/;

// The first pattern that matches gives the role. Few need word breaks, since "cutoffTime" has none.
const ROLES: [ColumnRole, RegExp][] = [
  ["day", /^(cut ?off ?)?(day|date|weekday|jour|tag|datum|dia|fecha|data)$/],
  ["unused", /pace\b|speed|km h\b|\b(mins?|per) (km|mi)|allure|vitesse/],
  // Where a row is a leg, its station is at the leg's end.
  ["other", /^(start|from|von|de|desde|da|depart)( (km|miles?|mi|dist\w*|point|location|station))?$/],
  [
    "cutoff",
    /cut ?off|\bclos(e|es|ed|ing)(time|\b)|barrier|limit|deadline|leave by|cierre|corte|cancell[oi]|fermeture|schluss|\b(bh|cot)\b/,
  ],
  ["lat", /\b(lat|latitud\w*|breite\w*)\b/],
  ["lon", /\b(lon|lng|longitud\w*|langengrad)\b|^long$/],
  ["notes", /\bnot[ea]s?\b|comment|remar[kq]|descri|bemerkung|direction/],
  ["unused", /\b(driv|travel|parking)/],
  ["crew", /crew|assistance|as+isten[cz]|handler/],
  [
    "other",
    /gain|loss|climb|ascent|descent|change|\+|deniv|desniv|disliv|hohenmeter|remain|to ?go|to ?finish|left|restant/,
  ],
  ["other", /^(?=.*(elev|altit)).*\b(max\w*|min\w*|high\w*|low\w*|up|down|total|cum\w*|net|leg)\b/],
  ["elevation", /elev|altit|height|hohe|hoogte|quota|\b(ele|alt)\b/],
  ["distance", DISTANCE],
  ["other", /type|kind|access|open|service|\bfrom\b|next|prev/],
  ["time", /time|hour|elapsed|heure|zeit|hora/],
  [
    "name",
    /name|\bnom(e|bre)?\b|naam|station|check ?point|loca(tion|li[td])|place|lieu|lugar|ravit|avitualla|ristoro|verpflegung|control|point|punto|\b(aid|cp|as|vp|ort|to|site|stop)\b/,
  ],
];

// "100 Mile" names the race, and "24 hr" the clock or the race's limit. Neither is the column's unit.
const QUANTITY = /\b\d{2,} ?(k|km|m|mi|miles?|miler|h|hrs?|hours?)\b/g;
const UP_OR_DOWN = /[↑↓▲▼]|(?<=(elev|alt)\S* ?\(?)[-−–](?! ?\p{L})/iu;

/** The words of a header that say what its column holds. */
export function headerWords(header: string): string {
  const words = wordsOf(fold(header).replace(UP_OR_DOWN, " change "));
  return wordsOf(words.replace(QUANTITY, "")) || words;
}

/** What a column holds, if its header says. */
export function roleOf(header: string): ColumnRole | undefined {
  const words = headerWords(header);
  const role = ROLES.find(([, pattern]) => pattern.test(words))?.[0];
  return role === "distance" && LEG.test(words) ? "legDistance" : role;
}
