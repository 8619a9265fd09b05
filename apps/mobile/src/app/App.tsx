import { useEffect, type ReactElement } from "react";
import { hideSplashScreen } from "../platform/splashScreen";
import type * as Screens from "./AppFrame";
import { runtime } from "./runtime";

export function App(): ReactElement {
  // Android no longer hides it by itself if a background wake ends while the app is opening.
  useEffect(() => void hideSplashScreen(), []);
  // Android may start the app with no screen for every batch of fixes, so the screens load only when shown.
  // eslint-disable-next-line @typescript-eslint/no-require-imports
  const { AppFrame } = require("./AppFrame") as typeof Screens;
  return <AppFrame runtime={runtime} />;
}
