import { createStore, delMany, keys, type UseStore } from "idb-keyval";
import { STORAGE_PREFIX } from "./stored";

/** The courses of drafts, by plan id. They are too large to be stored with the drafts themselves. */
export const draftCourses: UseStore = createStore(`${STORAGE_PREFIX}uploads`, "courses");

export async function dropCoursesUnless(isDrafted: (planId: string) => boolean): Promise<void> {
  const planIds = await keys<string>(draftCourses);
  await delMany(
    planIds.filter((planId) => !isDrafted(planId)),
    draftCourses,
  );
}
