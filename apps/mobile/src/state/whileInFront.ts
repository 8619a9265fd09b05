import type { Store } from "@reduxjs/toolkit";
import { selectForeground } from "./app/slice";
import type { RootState } from "./types";

/** The store as the screens get it: they hear that the app has left the front, and then nothing until it is back. */
export function whileInFront(store: Store<RootState>): Store<RootState> {
  return {
    ...store,
    subscribe(listener) {
      let wasInFront = selectForeground(store.getState());
      return store.subscribe(() => {
        const inFront = selectForeground(store.getState());
        const seen = inFront || wasInFront;
        wasInFront = inFront;
        if (seen) listener();
      });
    },
  };
}
