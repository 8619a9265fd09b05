import type { UnknownAction } from "@reduxjs/toolkit";
import { call, put, select, type SagaGenerator } from "typed-redux-saga";
import { ignoreFailedRequest } from "../../api/FailedRequest";
import { readDocument, writeDocument } from "../../storage/documents";
import { foregroundChanged, selectForeground } from "../app/slice";
import { putThunk, takeCoalesced, takeInOrder } from "../effects";
import { importEnded } from "../plans/slice";
import { accountErased, accountOpened, selectAccountId } from "../session/slice";
import type { AppThunk, Services } from "../types";
import { OFFLINE_RECORD, offlineRecordPath } from "./offlineRecord";
import { basemapChanged, copyChanged, offlineRestored, selectOfflineRecord } from "./slice";
import { refreshBasemap, removePacks, reviewCopies } from "./thunks";

/** Does `job` after any of `reasons`, but not before the app is in front: a background wake has no use for a map. */
function takeOnceInFront(
  services: Services,
  reasons: { type: string }[],
  job: AppThunk<Promise<void>>,
): SagaGenerator<void> {
  let owed = false;
  const types = [...reasons, foregroundChanged].map(({ type }) => type);
  return takeInOrder(services, types, function* (action: UnknownAction) {
    owed ||= !foregroundChanged.match(action);
    if (!owed || !(yield* select(selectForeground)) || !(yield* select(selectAccountId))) return;
    owed = false;
    yield* putThunk(job);
  });
}

/** Out of reach of the server, the stored basemap stands. */
const refreshBasemapIfReachable: AppThunk<Promise<void>> = (dispatch) =>
  dispatch(refreshBasemap()).catch(ignoreFailedRequest);

export function* offlineSaga(services: Services): SagaGenerator<void> {
  const { files } = services.platform;

  yield* takeInOrder(services, accountOpened.type, function* ({ payload }: ReturnType<typeof accountOpened>) {
    const record = yield* call(() =>
      readDocument(files, offlineRecordPath(payload.accountId), OFFLINE_RECORD),
    );
    if ((yield* select(selectAccountId)) === payload.accountId) yield* put(offlineRestored(record));
  });

  yield* takeCoalesced(services, [basemapChanged.type, copyChanged.type], function* () {
    const accountId = yield* select(selectAccountId);
    const record = yield* select(selectOfflineRecord);
    if (accountId) yield* call(writeDocument, files, offlineRecordPath(accountId), OFFLINE_RECORD, record);
  });

  yield* takeOnceInFront(services, [offlineRestored, importEnded], refreshBasemapIfReachable);
  yield* takeOnceInFront(services, [offlineRestored, importEnded, basemapChanged], reviewCopies());

  yield* takeInOrder(services, accountErased.type, function* ({ payload }: ReturnType<typeof accountErased>) {
    yield* putThunk(removePacks((pack) => pack.accountId === payload.accountId));
  });
}
