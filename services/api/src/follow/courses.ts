import { encodeLine } from "@ultra/follow-view";
import {
  checkpointLocation,
  elevationProfile,
  forecastFromStations,
  type LatLon,
  prepareRace,
  type Race,
  readTimeline,
  shareWindow,
} from "@ultra/race-engine";
import {
  type Checkpoint,
  type CourseShape,
  type FollowedCheckpoint,
  type FollowedCourse,
  followedCourseSchema,
  type Plan,
} from "@ultra/schema";

const PROFILE_SAMPLES = 200;

export interface PublicCourse {
  course: FollowedCourse;
  shape: CourseShape;
}

const toFiveDecimals = (value: number): number => Number(value.toFixed(5));

function crewPartOf(race: Race, checkpoint: Checkpoint): FollowedCheckpoint["crew"] {
  const place = checkpointLocation(race, checkpoint);
  return {
    notes: checkpoint.crewNotes,
    travelMin: checkpoint.crewTravelMin,
    ...(place && { place: { lat: toFiveDecimals(place.lat), lon: toFiveDecimals(place.lon) } }),
  };
}

/** The line that the checkpoints are pinned to, which on laps need not be as long as the plan's route. */
function linePoints({ line }: Race): LatLon[] {
  return Array.from(line?.lats ?? [], (lat, index) => {
    const lon = line!.lons[index]!;
    return { lat, lon: lon - 360 * Math.round(lon / 360) };
  });
}

/** The caller gives the course its version. */
export function toPublicCourse(
  planJson: Uint8Array,
  audience: "followers" | "crew" = "followers",
): PublicCourse {
  const plan = JSON.parse(new TextDecoder().decode(planJson)) as Plan;
  const race = prepareRace(plan);
  const repeatsEachLap = race.laps?.repeats ?? false;
  const startMs = Date.parse(plan.startTime);
  const windows = race.schedule.hasTimes ? forecastFromStations(race, startMs, []) : [];
  const isCrew = audience === "crew";
  return {
    // Parsing drops every field that the schema does not name as public.
    course: followedCourseSchema.parse({
      ...plan,
      version: plan.updatedAt,
      distanceM: repeatsEachLap && race.laps?.total === null ? null : plan.distanceM,
      lengthM: race.lengthM,
      hasLine: race.line !== null,
      repeatsEachLap,
      sunPlace: race.pacing.place ?? undefined,
      checkpoints: readTimeline(race, null, 0).checkpoints.map(({ checkpoint, light }, index) => ({
        ...checkpoint,
        forecastS: windows[index] ? shareWindow(windows[index], startMs) : undefined,
        crew: isCrew ? crewPartOf(race, checkpoint) : undefined,
        ...(light && {
          light: {
            darkFromS: Math.round((light.darkFromMs - startMs) / 1000),
            before: light.before,
          },
        }),
      })),
      profileEleM: elevationProfile(race, 0, race.lengthM, PROFILE_SAMPLES).map(Math.round),
      crew: isCrew ? { bib: plan.bib, emergencyPhone: plan.emergencyPhone } : undefined,
    } satisfies FollowedCourse),
    shape: {
      line: encodeLine(linePoints(race)),
      pins: {
        courseM: Array.from(race.pins.courseM, Math.round),
        share: Array.from(race.pins.lineM, (lineM) =>
          toFiveDecimals(lineM / (race.line?.lengthM ?? race.lengthM)),
        ),
      },
      checkpoints: race.checkpoints.flatMap((checkpoint) => {
        const location = checkpointLocation(race, checkpoint);
        return location ? [{ ...location, id: checkpoint.id, name: checkpoint.name }] : [];
      }),
    },
  };
}
