import type { SagaGenerator } from "typed-redux-saga";
import { SETTINGS } from "../../storage/preferences";
import { keepStored } from "../keepStored";
import type { Services } from "../types";
import { selectSettings, settingsChanged } from "./slice";

export function settingsSaga(services: Services): SagaGenerator<void> {
  return keepStored(services, SETTINGS, selectSettings, [settingsChanged]);
}
