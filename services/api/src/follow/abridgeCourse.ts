import type { FollowedCheckpoint, FollowedCourse } from "@ultra/schema";

/** About 1,000 items, which is more than any real race packs. A plan may hold a hundred times that. */
const MOST_CHARACTERS = 40_000;
const CHARACTERS_AROUND_ITEM = 25;

const abridged = new WeakMap<FollowedCourse, FollowedCourse>();

function charactersOf({ grabItems, dropBagItems, crew }: FollowedCheckpoint): number {
  return [...grabItems, ...dropBagItems].reduce(
    (sum, { label }) => sum + label.length + CHARACTERS_AROUND_ITEM,
    crew?.notes?.length ?? 0,
  );
}

function withoutLists(checkpoint: FollowedCheckpoint): FollowedCheckpoint {
  const crew = checkpoint.crew && { ...checkpoint.crew, notes: undefined };
  return { ...checkpoint, crew, grabItems: [], dropBagItems: [], listsLeftOut: true };
}

function abridge(course: FollowedCourse): FollowedCourse {
  const crewedFirst = [...course.checkpoints].sort((a, b) => Number(!!b.crewAccess) - Number(!!a.crewAccess));
  const leftOut = new Set<FollowedCheckpoint>();
  let room = MOST_CHARACTERS;
  for (const checkpoint of crewedFirst) {
    const characters = charactersOf(checkpoint);
    if (characters <= room) room -= characters;
    else leftOut.add(checkpoint);
  }
  return {
    ...course,
    checkpoints: course.checkpoints.map((one) => (leftOut.has(one) ? withoutLists(one) : one)),
  };
}

/** The course as a page carries it: with the lists and notes that fit, and those of the pinned checkpoint. */
export function abridgeCourse(course: FollowedCourse, pinnedId: string | undefined): FollowedCourse {
  if (!abridged.has(course)) abridged.set(course, abridge(course));
  const { checkpoints } = abridged.get(course)!;
  return {
    ...course,
    checkpoints: checkpoints.map((one, index) => (one.id === pinnedId ? course.checkpoints[index]! : one)),
  };
}
