import { userSchema, type AccountChange, type User } from "@ultra/schema";
import { ignoreFailedRequest } from "../../api/FailedRequest";
import { selectUnits, settingsChanged } from "../settings/slice";
import type { AppThunk, RootState } from "../types";
import { requireAccountId, selectSessionStatus, selectUser, userChanged } from "./slice";

/** The stored user is the server's last word, so a setting that differs from it was made here since. */
export function hasUnsentUnits(state: RootState): boolean {
  const user = selectUser(state);
  return user !== null && user.units !== selectUnits(state);
}

function exchangeProfile(change?: AccountChange): AppThunk<Promise<void>> {
  return async (dispatch, getState, { api }) => {
    const user: User = await api.request({
      method: change ? "PATCH" : "GET",
      path: "/v1/account",
      body: change,
      schema: userSchema,
      accountId: requireAccountId(getState()),
      repeatable: change !== undefined,
    });
    const keepsUnits = change?.units !== undefined || hasUnsentUnits(getState());
    const takesUnits = !keepsUnits && user.units !== selectUnits(getState());
    // In this order, a kill between the two writes cannot make the old units look newly chosen.
    if (takesUnits) dispatch(settingsChanged({ units: user.units }));
    dispatch(userChanged(user));
  };
}

export function changeDisplayName(displayName: string): AppThunk<Promise<void>> {
  return exchangeProfile({ displayName });
}

/** Sends units that were changed here, or else takes the name and units that the account has now. */
export function syncProfile(): AppThunk<Promise<void>> {
  return async (dispatch, getState) => {
    if (selectSessionStatus(getState()) !== "signedIn") return;
    const change = hasUnsentUnits(getState()) ? { units: selectUnits(getState()) } : undefined;
    await dispatch(exchangeProfile(change)).catch(ignoreFailedRequest);
  };
}
