import { encodeLine } from "@ultra/follow-view";
import { checkpointLocation, elevationProfile, prepareRace, readTimeline } from "@ultra/race-engine";
import { type CourseShape, type FollowedCourse, followedCourseSchema, type Plan } from "@ultra/schema";

const PROFILE_SAMPLES = 200;

export interface PublicCourse {
  course: FollowedCourse;
  shape: CourseShape;
}

/** The caller gives the course its version. */
export function toPublicCourse(planJson: Uint8Array): PublicCourse {
  const plan = JSON.parse(new TextDecoder().decode(planJson)) as Plan;
  const race = prepareRace(plan);
  const repeatsEachLap = race.laps?.repeats ?? false;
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
      checkpoints: readTimeline(race, null, 0).checkpoints.map(({ checkpoint, light }) => ({
        ...checkpoint,
        ...(light && {
          light: {
            darkFromS: Math.round((light.darkFromMs - Date.parse(plan.startTime)) / 1000),
            before: light.before,
          },
        }),
      })),
      profileEleM: elevationProfile(race, 0, race.lengthM, PROFILE_SAMPLES).map(Math.round),
    } satisfies FollowedCourse),
    shape: {
      line: encodeLine(plan.routeGeo),
      checkpoints: race.checkpoints.flatMap((checkpoint) => {
        const location = checkpointLocation(race, checkpoint);
        return location ? [{ ...location, id: checkpoint.id, name: checkpoint.name }] : [];
      }),
    },
  };
}
