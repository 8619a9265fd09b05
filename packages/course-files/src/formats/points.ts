import { LIMITS, type RoutePoint } from "@ultra/schema";
import { FileError, quote } from "../fileError";

export interface DrawnPoint extends RoutePoint {
  tMs?: number;
}

// The Dead Sea's shore and Everest, with room to spare.
const LOWEST_M = -500;
const HIGHEST_M = 9_000;

const XML_TIME = /^\d{4}-\d\d-\d\d[T ]\d\d:\d\d(?::\d\d(?:\.\d+)?)?(Z|[+-]\d\d:?\d\d)?$/i;

/** Some exporters write numbers in their computer's locale, with a decimal comma. */
function toNumber(value: string | number): number {
  if (typeof value === "number") return value;
  return Number(value) || (value.trim() === "" ? NaN : Number(value.replace(",", ".")));
}

function toDegrees(name: string, value: string | number, limit: number): number {
  const degrees = toNumber(value);
  if (Math.abs(degrees) <= limit) return degrees;
  throw new FileError(`The ${name} ${quote(String(value))} is not a number from -${limit} to ${limit}`);
}

/** Nothing for a moment without a position, as a watch records until it finds the sky. */
export function toPoint(lat: string | number = "", lon: string | number = ""): DrawnPoint | undefined {
  if (lat === "" && lon === "") return undefined;
  return { lat: toDegrees("latitude", lat, 90), lon: toDegrees("longitude", lon, 180) };
}

/** Devices write an empty or absurd value, such as 9999 or -32768, where they have no elevation. */
export function setElevation(point: RoutePoint, value: string | number = ""): void {
  const eleM = toNumber(value);
  if (eleM >= LOWEST_M && eleM <= HIGHEST_M) point.eleM = eleM;
}

/** Times in GPX and TCX are in UTC unless they say otherwise. */
export function setTime(point: DrawnPoint, content: string): void {
  const text = content.trim();
  if (text === "") return;
  const match = XML_TIME.exec(text);
  point.tMs = match ? Date.parse(match[1] ? text : `${text}Z`) : NaN;
  if (Number.isNaN(point.tMs))
    throw new FileError(`${quote(text)} is not a time such as 2027-06-26T12:00:00Z`);
}

export function checkPointCount(count: number): void {
  if (count > LIMITS.routePoints) {
    throw new FileError(`The file is over the limit of ${LIMITS.routePoints.toLocaleString("en")} points`);
  }
}
