import { isAnyOf } from "@reduxjs/toolkit";
import { call, put, select, type SagaGenerator } from "typed-redux-saga";
import { retryAfterMsOf } from "../../api/FailedRequest";
import { foregroundChanged, selectForeground, selectOnline, woke } from "../app/slice";
import { putThunk, takeCoalesced } from "../effects";
import { messageOf } from "../../lib/messageOf";
import { accountOpened, selectAccountId } from "../session/slice";
import type { Services } from "../types";
import { retryDelayMs } from "../../lib/backoff";
import { readLibrary, removeUnusedPhotos, writeLibrary } from "./libraryFiles";
import * as gear from "./slice";
import { syncLibrary } from "./syncLibrary";

const edited = isAnyOf(gear.itemSaved, gear.photoChosen, gear.kitSaved, gear.itemOrKitDeleted);
const heardFromServer = isAnyOf(gear.changesReceived, gear.photoUploaded, gear.kitShareChanged);

/** Waits for the app to be on screen, so that a wake for GPS alone reads no gear. */
function* openLibrary({ platform: { files, reportError } }: Services): SagaGenerator<void> {
  const accountId = yield* select(selectAccountId);
  if (
    !accountId ||
    !(yield* select(selectForeground)) ||
    (yield* select(gear.selectLibraryStatus)) === "ready"
  )
    return;

  const library = yield* call(() => readLibrary(files, accountId).catch((error) => void reportError(error)));
  if (library) yield* call(() => removeUnusedPhotos(files, accountId, library).catch(reportError));
  if (accountId !== (yield* select(selectAccountId))) return;
  yield* put(library ? gear.libraryOpened(library) : gear.libraryUnreadable());
}

function* storeLibrary({ platform }: Services): SagaGenerator<void> {
  const accountId = yield* select(selectAccountId);
  const library = yield* select(gear.selectLibrary);
  if (!accountId || library === (yield* select(gear.selectStoredLibrary))) return;
  try {
    yield* call(writeLibrary, platform.files, accountId, library);
    if (accountId === (yield* select(selectAccountId))) yield* put(gear.libraryStored(library));
  } catch {
    yield* put(gear.storingFailed());
  }
}

function* syncIfDue({ platform: { clock } }: Services): SagaGenerator<void> {
  const accountId = yield* select(selectAccountId);
  const { dueAtMs, failures } = yield* select(gear.selectGearSync);
  const { edits = 0, photos = Infinity } = yield* select(gear.selectGearWaits);
  const isDue = (dueAtMs ?? Infinity) <= clock.awakeMs() || photos <= clock.nowMs();
  if (!accountId || !isDue || clock.nowMs() < edits) return;
  const ready = (yield* select(gear.selectLibraryStatus)) === "ready";
  if (!ready || !(yield* select(selectForeground)) || !(yield* select(selectOnline))) return;

  yield* put(gear.syncStarted(clock.nowMs()));
  try {
    yield* putThunk(syncLibrary(accountId));
    yield* put(gear.syncSucceeded(clock.nowMs()));
  } catch (error) {
    if (accountId !== (yield* select(selectAccountId))) return;
    const waitMs = retryAfterMsOf(error);
    if (waitMs > 0) yield* put(gear.waitAsked({ edits: clock.nowMs() + waitMs }));
    yield* put(
      gear.syncFailed({ problem: messageOf(error), retryAtMs: clock.awakeMs() + retryDelayMs(failures + 1) }),
    );
  }
}

export function* gearSaga(services: Services): SagaGenerator<void> {
  yield* takeCoalesced(services, [accountOpened, foregroundChanged], () => openLibrary(services));
  yield* takeCoalesced(services, [edited, heardFromServer, foregroundChanged], () => storeLibrary(services));
  yield* takeCoalesced(services, [edited, gear.libraryOpened, gear.syncWanted, woke], () =>
    syncIfDue(services),
  );
}
