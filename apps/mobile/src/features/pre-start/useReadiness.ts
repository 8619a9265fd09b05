import { useEffect, useState } from "react";
import { Platform as System } from "react-native";
import { showNotice } from "../../design-system";
import type { Platform } from "../../platform/Platform";
import { selectForeground } from "../../state/app/slice";
import { useAppDispatch, useAppSelector, useServices } from "../../state/hooks";
import { selectLocationAccess } from "../../state/location/slice";
import { refreshLocationAccess, requestLocationAccess } from "../../state/location/thunks";
import { selectSettings, settingsChanged } from "../../state/settings/slice";
import type { RootState } from "../../state/types";
import { selectAvailableOffline, selectTransfer } from "../../state/offline/slice";
import { downloadForOffline } from "../../state/offline/thunks";
import { readinessChecks, type Check, type PhoneFacts, type Readiness, type Remedy } from "./readinessChecks";

interface ReadinessView {
  /** Null until the phone has answered. */
  checks: Check[] | null;
  canNotify: boolean;
  apply(remedy: Remedy): Promise<void>;
}

async function readPhoneFacts({ notifications, battery }: Platform): Promise<PhoneFacts> {
  return {
    notifications: await notifications.access(),
    batteryPct: await battery.levelPct(),
    android: notifications.android && (await notifications.android.restrictions()),
  };
}

function selectDownload(state: RootState, planId: string, storesMaps: boolean): Readiness["plan"] {
  const status = selectTransfer(state, planId)?.status;
  if (status === "downloading" || status === "failed") return status;
  // Where maps cannot be stored, the imported plan is all that there is to have.
  return !storesMaps || selectAvailableOffline(state, planId) ? "offline" : "notDownloaded";
}

export function useReadiness(planId: string | undefined): ReadinessView {
  const dispatch = useAppDispatch();
  const { platform } = useServices();
  const foreground = useAppSelector(selectForeground);
  const location = useAppSelector(selectLocationAccess);
  const batterySaver = useAppSelector((state) => selectSettings(state).gpsMode === "batterySaver");
  const plan = useAppSelector((state) =>
    planId ? selectDownload(state, planId, platform.mapPacks !== null) : null,
  );
  const [facts, setFacts] = useState<PhoneFacts>();
  const [tried, setTried] = useState<Remedy[]>([]);

  // Most fixes are made in the system's settings, so look again on each return from there.
  useEffect(() => {
    if (!foreground) return;
    dispatch(refreshLocationAccess())
      .then(() => readPhoneFacts(platform))
      .then(setFacts, platform.reportError);
  }, [dispatch, platform, foreground, tried]);

  // A browser's site settings open over the page, so there is no return to notice.
  useEffect(() => {
    if (System.OS !== "web" || location !== "denied") return;
    return platform.clock.every(1_000, () => void dispatch(refreshLocationAccess()));
  }, [dispatch, platform, location]);

  const remedies: Record<Remedy, () => unknown> = {
    askLocation: () => dispatch(requestLocationAccess("whileUsing")),
    async askAlways() {
      // The system asks only once. After that, the choice is in its settings.
      if ((await dispatch(requestLocationAccess("always"))) !== "always") await remedies.openSettings();
    },
    askNotifications: () => platform.notifications.requestAccess(),
    openSettings: () =>
      System.OS === "web"
        ? showNotice({
            title: "In your browser",
            message: "Open the site settings beside the address, and allow Location.",
          })
        : platform.location.openSettings(),
    openAlarmSettings: () => platform.notifications.android?.openExactAlarmSettings(),
    openBatterySaverSettings: () => platform.notifications.android?.openBatterySaverSettings(),
    download: () => planId && dispatch(downloadForOffline(planId)),
    saveBattery: () => dispatch(settingsChanged({ gpsMode: "batterySaver" })),
  };

  const alarmSettingsSeen = tried.includes("openAlarmSettings");
  return {
    checks: facts ? readinessChecks({ ...facts, location, batterySaver, plan, alarmSettingsSeen }) : null,
    canNotify: facts?.notifications === "granted",
    async apply(remedy) {
      await remedies[remedy]();
      setTried((earlier) => [...earlier, remedy]);
    },
  };
}
