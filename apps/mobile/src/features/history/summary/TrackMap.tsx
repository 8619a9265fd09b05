import type { ReactElement } from "react";
import { CourseMap } from "../../../components/map/CourseMap";
import { useLoaded } from "../../../components/loaders";
import { loadRunTrack } from "../../../state/history/thunks";

const NO_PLACES: never[] = [];

/** The map holds its place while the track is read, so that the page does not jump. */
export function TrackMap({ runId }: { runId: string }): ReactElement | null {
  const loaded = useLoaded(loadRunTrack(runId), runId);
  const places = loaded.status === "ready" ? loaded.value : NO_PLACES;
  return loaded.status === "loading" || places.length > 1 ? (
    <CourseMap still race={null} route={places} />
  ) : null;
}
