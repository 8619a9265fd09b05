import type { Units } from "@ultra/schema";
import { FileError } from "./fileError";

export type Topic =
  | "lines"
  | "direction"
  | "waypoints"
  | "columns"
  | "part"
  | "lastRow"
  | "distanceColumn"
  | "distanceUnit"
  | "elevationUnit"
  | "cutoffColumn"
  | "notedCutoffs"
  | "cutoffTime"
  | "cutoffKind"
  | "dateOrder"
  | "oddCutoffs";

/**
 * Each answer is a choice's value, or several joined by commas. "columns"
 * overrules what columns were taken for, as in "2=name,5=unused".
 */
export type Answers = Partial<Record<Topic, string>> & {
  /** What questions and errors speak in. Metric unless given. */
  units?: Units;
};

export interface Choice {
  value: string;
  label: string;
}

export interface Question {
  topic: Topic;
  text: string;
  choices: Choice[];
  takesSeveral?: boolean;
}

/** The file can be read in several ways. Read it again with the answer. */
export class AmbiguityError extends FileError {
  readonly question: Question;

  constructor(question: Question) {
    super(question.text);
    this.question = question;
  }
}

/** The reading that the user chose, or the only one. Asks when there are several. */
export function settle<T extends Choice>(topic: Topic, text: string, readings: T[], answers: Answers): T {
  const chosen = readings.find(({ value }) => readings.length === 1 || value === answers[topic]);
  if (chosen) return chosen;
  throw new AmbiguityError({ topic, text, choices: readings.map(({ value, label }) => ({ value, label })) });
}

/** Those of the doubtful things that the user chose, which may be none. */
export function settleSeveral<T extends Choice>(
  topic: Topic,
  text: string,
  doubts: T[],
  answers: Answers,
): T[] {
  const choices = [
    ...doubts.map(({ value, label }) => ({ value, label })),
    { value: "none", label: "None of them" },
  ];
  const chosen = answers[topic]?.split(",").map((value) => value.trim());
  const isAnswered = chosen?.every((answer) => choices.some(({ value }) => value === answer));
  if (doubts.length > 0 && !isAnswered)
    throw new AmbiguityError({ topic, text, choices, takesSeveral: true });
  return doubts.filter(({ value }) => chosen?.includes(value));
}

/** Keeps those that pass, unless none does. */
export function prefer<T>(readings: T[], test: (reading: T) => boolean): T[] {
  return readings.some(test) ? readings.filter(test) : readings;
}

/** Readings that come to the same thing leave nothing to ask. */
export function distinct<T>(readings: T[], resultOf: (reading: T) => string): T[] {
  const results = readings.map(resultOf);
  return readings.filter((_, index) => results.indexOf(results[index] ?? "") === index);
}
