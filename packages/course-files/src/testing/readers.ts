import assert from "node:assert/strict";
import { AmbiguityError, type Answers, readLocalTime, readStationTable } from "..";

interface Race {
  km?: number;
  start?: string;
  zone?: string;
  profileM?: number[];
  answers?: Answers;
}

/** Unless told otherwise: 100 km, from 05:00 on a Saturday in Denver. A length of 0 is unknown. */
export function readTable(text: string, race: Race = {}) {
  const { km = 100, zone = "America/Denver", profileM = [], answers = {} } = race;
  const start = readLocalTime(race.start ?? "2027-06-26T05:00", zone);
  const list = readStationTable(text, { start, lengthsM: km ? [km * 1000] : [], profileM, answers });
  const cutoffsH = list.stations.map(({ cutoffAt }) =>
    cutoffAt ? (Date.parse(cutoffAt) - Number(start)) / 3_600_000 : null,
  );
  return { ...list, cutoffsH };
}

export function questionOf(read: () => unknown) {
  try {
    read();
  } catch (error) {
    if (error instanceof AmbiguityError) return error.question;
    throw error;
  }
  assert.fail("Nothing was asked");
}

export function assertNear(actual: number | null | undefined, expected: number, tolerance: number) {
  assert.ok(
    Math.abs((actual ?? NaN) - expected) <= tolerance,
    `${actual} is not within ${tolerance} of ${expected}`,
  );
}

// The race is 100 km, from 05:00 on Saturday 26 June.
export const withCutoffs = (cells: string, header = "Cutoff"): string => {
  const [first, second, third] = cells.split("|");
  return `Station\tkm\t${header}\nHut\t20\t${first}\nCol\t60\t${second}\nTown\t100\t${third}`;
};
export const hoursOf = (text: string, answers = {}) => readTable(text, { answers }).cutoffsH;
export const topicOf = (text: string) => questionOf(() => readTable(text)).topic;
export const placesOf = (text: string, race = {}) =>
  readTable(text, race)
    .stations.map(({ name, distanceM }) => `${name} ${distanceM / 1_000}`)
    .join();
