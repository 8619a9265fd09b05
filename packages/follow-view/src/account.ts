// The page goes by one account of the race: the phone's, a crew's newer sighting, or else the plan.
import type { FollowedStop } from "@ultra/presentation";
import { FAR_OFF_COURSE_M, isHeadingOn, type SightingTimes } from "@ultra/race-engine";
import type { FollowedCourse, FollowedRun, SharedCheckpoint, SharedReadout } from "@ultra/schema";
import { isOver } from "./runTimes";
import { readLeadingSighting, readSightings } from "./sighted";

interface CheckpointAccount {
  moment: FollowedStop["moment"];
  said: SharedCheckpoint;
  seenByCrew: boolean;
}

interface Account {
  source: "phone" | "crew" | "plan";
  isHeadingOn: boolean;
  courseM: number | null;
  lap: number;
  bellS?: number | null;
  leaveByS?: number;
  next?: SharedReadout["next"];
  /** In step with the course's. */
  checkpoints: CheckpointAccount[];
}

const byId = <Said extends { id: string }>(all: readonly Said[] = []): Map<string, Said> =>
  new Map(all.map((said) => [said.id, said]));

const visitOf = ({ id, inS, outS, estimated, notRun }: SharedCheckpoint): SharedCheckpoint => ({
  id,
  inS,
  outS,
  estimated,
  notRun,
});

function seenVisit(id: string, { arrivedAtMs, leftAtMs }: SightingTimes, startMs: number): SharedCheckpoint {
  return {
    id,
    inS: (arrivedAtMs - startMs) / 1_000,
    outS: leftAtMs === null ? undefined : (leftAtMs - startMs) / 1_000,
  };
}

function byPlan(run: FollowedRun, course: FollowedCourse): Account {
  const moment = isOver(run) ? "noArrival" : "ahead";
  const checkpoints = course.checkpoints.map(({ id, forecastS, light }): CheckpointAccount => ({
    moment,
    said: { id, forecastS, light },
    seenByCrew: false,
  }));
  return { source: "plan", isHeadingOn: true, courseM: null, lap: 1, checkpoints };
}

function byPhone(run: FollowedRun, readout: SharedReadout, course: FollowedCourse, startMs: number): Account {
  const told = byId(readout.checkpoints);
  const sightings = readSightings(run);
  const nextIndex = course.checkpoints.findIndex(({ id }) => id === readout.next?.checkpointId);
  const headingOn = isHeadingOn(readout);
  const isAway = readout.inVehicle || (readout.offCourseM ?? 0) >= FAR_OFF_COURSE_M;

  function momentOf({ id, inS, arrivalWithheld }: SharedCheckpoint, index: number): FollowedStop["moment"] {
    const hasCome = inS !== undefined || arrivalWithheld;
    if (isOver(run)) return hasCome ? "passed" : "noArrival";
    if (readout.atCheckpointId === id && !isAway) return "here";
    if (index === nextIndex) return "next";
    if (hasCome) return "passed";
    return index < nextIndex ? "noArrival" : "ahead";
  }

  const checkpoints = course.checkpoints.map(({ id }, index): CheckpointAccount => {
    const said = told.get(id) ?? { id };
    const moment = momentOf(said, index);
    // A phone that was dead at a station can only estimate when the runner was there.
    const isGuessed = moment === "passed" && said.estimated === true;
    const seen = (moment === "noArrival" || isGuessed) && !course.repeatsEachLap && sightings.get(id);
    if (seen) return { moment: "passed", said: seenVisit(id, seen, startMs), seenByCrew: !isGuessed };
    const holds = headingOn || (moment === "passed" && said.outS !== undefined && !said.nextLapS);
    return { moment, said: holds ? said : visitOf(said), seenByCrew: false };
  });
  return {
    source: "phone",
    isHeadingOn: headingOn,
    courseM: headingOn ? readout.courseM : null,
    lap: readout.lap?.current ?? 1,
    bellS: readout.lap?.nextBellS,
    leaveByS: readout.leaveByS,
    next: headingOn ? readout.next : null,
    checkpoints,
  };
}

function byCrew(run: FollowedRun, course: FollowedCourse, startMs: number): Account | null {
  const lead = readLeadingSighting(run);
  const leadIndex = course.checkpoints.findIndex(({ id }) => id === lead?.checkpointId);
  if (!lead || leadIndex < 0) return null;
  const isPhonesLap =
    lead.lap === undefined || (lead.lap === run.readout?.lap?.current && !run.readout.lap.resting);
  const told = byId(isPhonesLap ? run.readout?.checkpoints : []);
  const forecast = byId(lead.checkpoints);
  const sightings = readSightings(run);

  const checkpoints = course.checkpoints.map(({ id }, index): CheckpointAccount => {
    const ahead = forecast.get(id) ?? { id };
    if (index > leadIndex)
      return { moment: index === leadIndex + 1 ? "next" : "ahead", said: ahead, seenByCrew: true };
    const byPhone = index < leadIndex && told.get(id)?.inS !== undefined && told.get(id);
    const seen = !byPhone && (index === leadIndex || !course.repeatsEachLap) && sightings.get(id);
    const visit = seen ? seenVisit(id, seen, startMs) : visitOf(byPhone || { id });
    const moment = index === leadIndex && lead.leftAtMs === null ? "here" : "passed";
    return { moment, said: { ...visit, nextLapS: ahead.nextLapS }, seenByCrew: !!seen };
  });
  const lap = lead.lap ?? 1;
  return {
    source: "crew",
    isHeadingOn: true,
    courseM: course.checkpoints[leadIndex]!.distanceM,
    lap,
    bellS: course.repeatsEachLap && course.lapIntervalMin ? lap * course.lapIntervalMin * 60 : null,
    leaveByS: lead.leaveByS,
    checkpoints,
  };
}

export function readAccount(run: FollowedRun, course: FollowedCourse, startMs: number): Account {
  return (
    byCrew(run, course, startMs) ??
    (run.readout ? byPhone(run, run.readout, course, startMs) : byPlan(run, course))
  );
}
