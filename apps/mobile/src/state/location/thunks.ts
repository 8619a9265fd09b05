import type { LocationAccess } from "../../platform/location/LocationSource";
import type { AppThunk } from "../types";
import { accessChanged } from "./slice";

export function refreshLocationAccess(): AppThunk<Promise<LocationAccess>> {
  return async (dispatch, _getState, { platform }) =>
    dispatch(accessChanged(await platform.location.access())).payload;
}

export function requestLocationAccess(scope: "whileUsing" | "always"): AppThunk<Promise<LocationAccess>> {
  return async (dispatch, _getState, { platform }) =>
    dispatch(accessChanged(await platform.location.requestAccess(scope))).payload;
}
