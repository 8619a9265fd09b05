import { configureStore, createListenerMiddleware, type Store, type UnknownAction } from "@reduxjs/toolkit";
import pLimit from "p-limit";
import createSagaMiddleware from "redux-saga";
import { createServerClient } from "../api/client";
import type { Platform, Unsubscribe } from "../platform/Platform";
import { Journal } from "../storage/journal/Journal";
import { foregroundChanged, launchFailed, selectLaunched, stampRunTime } from "../state/app/slice";
import { followNetwork, launch, wake } from "../state/app/thunks";
import { sendUnsentEndings } from "../state/uploads/endings";
import { RunClock } from "../state/clock/RunClock";
import { messageOf } from "../lib/messageOf";
import { PendingWork } from "../state/PendingWork";
import { rootReducer } from "./rootReducer";
import { rootSaga } from "./rootSaga";
import { storeFixesDuringRebuild } from "../state/run/restoreRun";
import { storageFullChanged } from "../state/run/slice";
import { recordPhoneFixes } from "../state/run/thunks";
import { noteRefusedToken } from "../state/session/farewells";
import { selectConnection } from "../state/session/slice";
import type { AppDispatch, AppThunk, RootState, Services } from "../state/types";

const TICK_MS = 1_000;
/** A wake keeps the phone awake. A request that takes longer carries on for as long as the process lives. */
const NETWORK_PATIENCE_MS = 3_000;

export interface Runtime {
  store: Store<RootState> & { dispatch: AppDispatch };
  services: Services;
  /** Resolves once stored state is in, or has failed to open. */
  ready: Promise<void>;
  /** For a task with no screen: waits for stored state, dispatches, and resolves when the work that follows is done, slow requests aside. */
  runInBackground(action: UnknownAction | AppThunk<unknown>): Promise<void>;
}

function createStore(platform: Platform): Pick<Runtime, "store" | "services"> {
  const work = new PendingWork();
  const enqueue = pLimit(1);
  const services: Services = {
    platform,
    work,
    clock: new RunClock(platform.clock),
    runQueue: (job) => enqueue(job).finally(work.begin()),
    journal: new Journal(platform.openDatabase, (holding) => store.dispatch(storageFullChanged(holding))),
    api: createServerClient(
      () => selectConnection(store.getState()),
      (code) => store.dispatch(noteRefusedToken(code)),
    ),
  };
  const sagas = createSagaMiddleware({ onError: (error) => platform.reportError(error) });
  const store = configureStore({
    reducer: rootReducer,
    // The development checks would walk a whole prepared course on every fix.
    middleware: (defaults) =>
      defaults({ thunk: { extraArgument: services }, immutableCheck: false, serializableCheck: false })
        .prepend(createListenerMiddleware().middleware)
        .concat(stampRunTime(services.clock), sagas),
    devTools: false,
  });
  sagas.run(rootSaga, services);
  return { store, services };
}

/** The whole app apart from its screens, on whatever stands for the phone. */
export function createRuntime(platform: Platform): Runtime {
  const { store, services } = createStore(platform);

  // A launch that failed is tried again at the next wake: iOS locks files until the first unlock after a restart.
  let launching: Promise<void> | undefined;
  const ensureLaunched = (): Promise<void> =>
    (launching ??= store.dispatch(launch()).catch((error: unknown) => {
      launching = undefined;
      platform.reportError(error);
      store.dispatch(launchFailed(messageOf(error)));
    }));

  const runInBackground: Runtime["runInBackground"] = async (action) => {
    await ensureLaunched();
    if (!selectLaunched(store.getState())) return;
    try {
      await store.dispatch(action);
    } catch (error) {
      platform.reportError(error);
    }
    store.dispatch(wake());
    let stopWaiting: Unsubscribe | undefined;
    await services.work.settledOrOutOf(
      new Promise((resolve) => (stopWaiting = platform.clock.every(NETWORK_PATIENCE_MS, resolve))),
    );
    stopWaiting?.();
  };

  let stopTicking: Unsubscribe | undefined;
  const followAppState = (foreground: boolean): void => {
    stopTicking?.();
    stopTicking = foreground ? platform.clock.every(TICK_MS, () => store.dispatch(wake())) : undefined;
    store.dispatch(foregroundChanged(foreground));
    store.dispatch(wake());
    void ensureLaunched();
  };

  platform.location.onFixes(async (fixes) => {
    void ensureLaunched();
    const stored =
      !selectLaunched(store.getState()) && (await store.dispatch(storeFixesDuringRebuild(fixes)));
    await runInBackground(recordPhoneFixes(stored ? [] : fixes));
  });
  platform.backgroundWakes.onWake(() => runInBackground(sendUnsentEndings()));
  platform.network.onChange((online) => store.dispatch(followNetwork(online)));
  platform.appState.onChange(followAppState);
  followAppState(platform.appState.isForeground());

  return { store, services, ready: ensureLaunched(), runInBackground };
}
