import { z } from "zod";
import { selectConnection, selectSessionStatus } from "../session/slice";
import { signOut } from "../session/thunks";
import type { AppThunk } from "../types";
import { settingsChanged } from "./slice";

// Chromium takes any words for a host name, by escaping the spaces.
const addressSchema = z.url({ protocol: /^https?$/, hostname: /^[^%\s]+$/ });

/** People type a bare host name, or paste the address of a page. */
function toServerUrl(text: string): string {
  const typed = text.trim();
  const url = addressSchema.safeParse(typed.includes("://") ? typed : `https://${typed}`);
  if (!url.success) throw new Error("Enter an address such as https://run.example.com");
  return new URL(url.data).origin;
}

export function changeServerUrl(text: string): AppThunk<Promise<void>> {
  return async (dispatch, getState, { platform }) => {
    const serverUrl = toServerUrl(text);
    if (serverUrl.startsWith("http:") && !platform.network.allowsPlainHttp)
      throw new Error("A phone needs an address that starts with https://");
    if (serverUrl !== selectConnection(getState()).serverUrl) {
      const status = selectSessionStatus(getState());
      if (status === "signedIn") throw new Error("Sign out before changing the server.");
      if (status === "expired") await dispatch(signOut());
    }
    dispatch(settingsChanged({ serverUrl }));
  };
}
