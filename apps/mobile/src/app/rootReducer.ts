import { combineReducers } from "@reduxjs/toolkit";
import { offlineReducer } from "../state/offline/slice";
import { gearReducer } from "../state/gear/slice";
import { appReducer } from "../state/app/slice";
import { historyReducer } from "../state/history/slice";
import { locationReducer } from "../state/location/slice";
import { plansReducer } from "../state/plans/slice";
import { rehearsalReducer } from "../state/rehearsal/slice";
import { runReducer } from "../state/run/slice";
import { farewellReducer } from "../state/session/farewellSlice";
import { sessionReducer } from "../state/session/slice";
import { settingsReducer } from "../state/settings/slice";
import { linksReducer } from "../state/share/slice";
import { syncReducer } from "../state/uploads/slice";

export const rootReducer = combineReducers({
  app: appReducer,
  session: sessionReducer,
  farewells: farewellReducer,
  settings: settingsReducer,
  location: locationReducer,
  plans: plansReducer,
  run: runReducer,
  rehearsal: rehearsalReducer,
  sync: syncReducer,
  links: linksReducer,
  history: historyReducer,
  gear: gearReducer,
  offline: offlineReducer,
});

declare module "../state/types" {
  // eslint-disable-next-line @typescript-eslint/no-empty-object-type
  interface RootState extends ReturnType<typeof rootReducer> {}
}
