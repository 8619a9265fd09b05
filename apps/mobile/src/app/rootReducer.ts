import { combineReducers } from "@reduxjs/toolkit";
import { offlineReducer } from "../features/offline/slice";
import { gearReducer } from "../features/gear/slice";
import { leftBehindReducer } from "../features/run/alerts/leftBehindSlice";
import { appReducer } from "../store/app/slice";
import { historyReducer } from "../store/history/slice";
import { locationReducer } from "../store/location/slice";
import { plansReducer } from "../store/plans/slice";
import { rehearsalReducer } from "../store/rehearsal/slice";
import { runReducer } from "../store/run/slice";
import { sessionReducer } from "../store/session/slice";
import { settingsReducer } from "../store/settings/slice";
import { syncReducer } from "../store/sync/slice";

export const rootReducer = combineReducers({
  app: appReducer,
  session: sessionReducer,
  settings: settingsReducer,
  location: locationReducer,
  plans: plansReducer,
  run: runReducer,
  leftBehind: leftBehindReducer,
  rehearsal: rehearsalReducer,
  sync: syncReducer,
  history: historyReducer,
  gear: gearReducer,
  offline: offlineReducer,
});
