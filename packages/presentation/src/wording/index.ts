export * from "./clockTimes";
export * from "./durations";
export * from "./measures";
export { formatCount, formatWhole } from "./numbers";
export { UNKNOWN } from "./unknown";
export type { RaceZone } from "./zone";
export * from "./cutoffs";
export * from "./phrases";
export * from "./results";
