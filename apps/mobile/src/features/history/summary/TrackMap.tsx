import type { ReactElement } from "react";
import { CourseMap } from "../../../components/map/CourseMap";
import { EMPTY_BREADCRUMB, extendBreadcrumb, type Breadcrumb } from "../../../storage/journal/breadcrumb";
import { useLoaded } from "../../../components/loaders";
import type { AppThunk } from "../../../state/types";

function loadTrack(runId: string): AppThunk<Promise<Breadcrumb>> {
  return (_dispatch, _getState, { journal }) =>
    journal.read((sql) => extendBreadcrumb(sql, runId, EMPTY_BREADCRUMB));
}

/** The map holds its place while the track is read, so that the page does not jump. */
export function TrackMap({ runId }: { runId: string }): ReactElement | null {
  const loaded = useLoaded(loadTrack(runId), runId);
  const { places } = loaded.status === "ready" ? loaded.value : EMPTY_BREADCRUMB;
  return loaded.status === "loading" || places.length > 1 ? (
    <CourseMap still race={null} route={places} />
  ) : null;
}
