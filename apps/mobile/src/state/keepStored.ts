import { call, select, type SagaGenerator } from "typed-redux-saga";
import { writePreference, type Preference } from "../storage/preferences";
import { woke } from "./app/slice";
import { takeInOrder } from "./effects";
import type { RootState, Services } from "./types";

/** Stores a preference after each of its changes. On a full disk, every wake tries again until there is room. */
export function keepStored<Value>(
  services: Services,
  preference: Preference<Value>,
  selectValue: (state: RootState) => Value | null,
  changes: { type: string }[],
): SagaGenerator<void> {
  let unstored = false;
  return takeInOrder(
    services,
    [...changes, woke].map(({ type }) => type),
    function* (action) {
      if (woke.match(action) && !unstored) return;
      const value = yield* select(selectValue);
      unstored = false;
      yield* call(() => writePreference(services.platform, preference, value).catch(() => (unstored = true)));
    },
  );
}
