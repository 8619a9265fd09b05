import { FAREWELLS, readPreference, SESSION, SETTINGS } from "../../storage/preferences";
import { restoreRun } from "../run/restoreRun";
import { reopenHeldRun } from "../session/farewells";
import { farewellsLoaded } from "../session/farewellSlice";
import { openAccount } from "../session/openAccount";
import { settingsLoaded } from "../settings/slice";
import { retriesHastened } from "../uploads/slice";
import type { AppThunk } from "../types";
import { launched, networkChanged, selectLaunched, selectOnline, woke } from "./slice";

export function wake(): AppThunk {
  return (dispatch, getState) => {
    if (selectLaunched(getState())) dispatch(woke());
  };
}

export function followNetwork(online: boolean): AppThunk {
  return (dispatch, getState) => {
    if (online === selectOnline(getState())) return;
    dispatch(networkChanged(online));
    if (!online) return;
    dispatch(retriesHastened());
    dispatch(wake());
  };
}

/** Reads stored state. Android may do this for every batch of fixes, so it reads nothing that grows with the run. */
export function launch(): AppThunk<Promise<void>> {
  return async (dispatch, _getState, { platform }) => {
    const [settings, session, farewells] = await Promise.all([
      readPreference(platform, SETTINGS),
      readPreference(platform, SESSION),
      readPreference(platform, FAREWELLS),
      // Queued at once, so that it comes before the fixes that started the app.
      dispatch(restoreRun()),
    ]);
    dispatch(settingsLoaded({ ownerId: session?.user.id, ...(settings ?? platform.defaults) }));
    if (farewells) dispatch(farewellsLoaded(farewells));
    if (session) await dispatch(openAccount(session));
    await dispatch(reopenHeldRun());
    dispatch(launched());
    // In the background, the task that started the app wakes the sagas once its fixes are in.
    if (platform.appState.isForeground()) dispatch(wake());
  };
}
