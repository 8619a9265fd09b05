import { formatCount } from "@ultra/presentation";
import type { ReactElement } from "react";
import { Button, Panel } from "../../design-system";
import { selectOnline } from "../../state/app/slice";
import { useAppDispatch, useAppSelector } from "../../state/hooks";
import {
  selectGearSync,
  selectGearWaits,
  selectLibrary,
  selectRefusedPhotos,
  selectStoringFailed,
  selectUnsentCount,
  syncWanted,
} from "../../state/gear/slice";

/** Whatever keeps the library from being stored or synced. Draws nothing while all is well. */
export function LibraryConditions(): ReactElement {
  const dispatch = useAppDispatch();
  const online = useAppSelector(selectOnline);
  const storingFailed = useAppSelector(selectStoringFailed);
  const refusedPhotos = useAppSelector(selectRefusedPhotos);
  const { problem, running } = useAppSelector(selectGearSync);
  const { items, unsentPhotos } = useAppSelector(selectLibrary);
  const photosWait = useAppSelector(selectGearWaits).photos !== undefined;
  const photoCount = Object.keys(unsentPhotos).length;
  const waiting = useAppSelector(selectUnsentCount);
  const kept = waiting > 0 ? `${formatCount(waiting, "change")} on this phone will sync later.` : "";

  return (
    <>
      {storingFailed && (
        <Panel
          tone="danger"
          title="Couldn't save to this phone"
          message="Free up some storage before you close the app."
        />
      )}
      {!online && (
        <Panel
          icon="cloud-offline-outline"
          title="Offline"
          message={kept || "You can still edit your gear."}
        />
      )}
      {online && problem !== null && (
        <Panel tone="warning" title="Couldn't sync" message={[problem, kept].join("\n").trim()}>
          <Button label="Try again" variant="quiet" busy={running} onPress={() => dispatch(syncWanted())} />
        </Panel>
      )}
      {online && photosWait && photoCount > 0 && (
        <Panel
          icon="time-outline"
          title={`${formatCount(photoCount, "photo")} will upload later`}
          message="The server has asked for a pause. They are safe on this phone, and go on by themselves while the app is open."
        />
      )}
      {Object.entries(unsentPhotos).map(
        ([id, file]) =>
          refusedPhotos[file] && (
            <Panel
              key={id}
              tone="warning"
              title={`Choose another photo for ${items[id]?.name}`}
              message={refusedPhotos[file]}
            />
          ),
      )}
    </>
  );
}
