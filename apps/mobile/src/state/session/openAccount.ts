import { readOutbox } from "../../storage/journal/uploads";
import { EMPTY_PLAN_INDEX, planFiles } from "../../storage/planFiles";
import type { StoredSession } from "../../storage/preferences";
import { plansChanged } from "../plans/slice";
import { outboxLoaded } from "../uploads/slice";
import type { AppThunk } from "../types";
import { accountClosed, accountOpened, selectAccountId, sessionStarted } from "./slice";

/** Makes this the signed-in account, with its plans and unsent runs in place from the first moment. */
export function openAccount(session: StoredSession): AppThunk<Promise<void>> {
  // In the run's queue, so that no batch of points lands between counting them and showing the count.
  return (dispatch, getState, { platform, journal, runQueue }) =>
    runQueue(async () => {
      const accountId = session.user.id;
      const formerId = selectAccountId(getState());
      if (formerId === accountId) return void dispatch(sessionStarted(session));

      const outbox = await journal.read((sql) => readOutbox(sql, accountId));
      // The next import rebuilds a damaged index.
      const plans = await planFiles(platform.files, accountId).readIndex().catch(platform.reportError);
      if (formerId !== null) dispatch(accountClosed());
      dispatch(plansChanged(plans ?? EMPTY_PLAN_INDEX));
      dispatch(outboxLoaded(outbox));
      dispatch(sessionStarted(session));
      dispatch(accountOpened({ accountId }));
    });
}
