import { createNativeStackNavigator } from "@react-navigation/native-stack";
import type { ReactElement } from "react";
import { SignInScreen } from "../../features/auth/SignInScreen";
import { CheckpointScreen } from "../../features/run/checkpoint/CheckpointScreen";
import { GearItemScreen } from "../../features/gear/GearItemScreen";
import { GearScreen } from "../../features/gear/GearScreen";
import { HistoryScreen } from "../../features/history/HistoryScreen";
import { KitScreen } from "../../features/gear/kits/KitScreen";
import { KitsScreen } from "../../features/gear/kits/KitsScreen";
import { LockScreenPreviewScreen } from "../../features/run/lockScreen/LockScreenPreviewScreen";
import { MessageCrewScreen } from "../../features/run/crew/MessageCrewScreen";
import { NapScreen } from "../../features/run/nap/NapScreen";
import { PlanScreen } from "../../features/plans/PlanScreen";
import { PlansScreen } from "../../features/plans/PlansScreen";
import { PreStartScreen } from "../../features/pre-start/PreStartScreen";
import { RunScreen } from "../../features/run/RunScreen";
import { CheckpointTimeline } from "../../features/run/timeline/CheckpointTimeline";
import { SettingsScreen } from "../../features/settings/SettingsScreen";
import { LiveLinksScreen, ShareScreen } from "../../features/share/ShareScreen";
import { SummaryScreen } from "../../features/history/summary/SummaryScreen";
import { stackOptions } from "./navigationLook";
import type {
  AuthStackParams,
  GearStackParams,
  PlansStackParams,
  RaceScreenParams,
  RunStackParams,
  ScreenProps,
  SettingsStackParams,
} from "../../components/routes";

const Auth = createNativeStackNavigator<AuthStackParams>();
const Race = createNativeStackNavigator<RaceScreenParams>();
const Plans = createNativeStackNavigator<PlansStackParams>();
const Run = createNativeStackNavigator<RunStackParams>();
const Gear = createNativeStackNavigator<GearStackParams>();
const Settings = createNativeStackNavigator<SettingsStackParams>();

const RACE_SCREENS = (
  <>
    <Race.Screen name="Checkpoint" component={CheckpointScreen} />
    <Race.Screen name="MessageCrew" component={MessageCrewScreen} options={{ title: "Message my crew" }} />
    <Race.Screen name="Nap" component={NapScreen} />
    <Race.Screen name="PreStart" component={PreStartScreen} options={{ title: "Before you start" }} />
    <Race.Screen name="Share" component={ShareScreen} options={{ title: "Share tracking" }} />
  </>
);

export function AuthStack({ onPostpone }: { onPostpone?: () => void }): ReactElement {
  return (
    <Auth.Navigator screenOptions={{ headerShown: false }}>
      <Auth.Screen name="SignIn">{() => <SignInScreen onPostpone={onPostpone} />}</Auth.Screen>
    </Auth.Navigator>
  );
}

export function PlansStack(): ReactElement {
  return (
    <Plans.Navigator screenOptions={stackOptions}>
      <Plans.Screen name="Plans" component={PlansScreen} />
      <Plans.Screen name="Plan" options={{ title: "Race plan" }}>
        {(props) => <PlanScreen {...(props as ScreenProps<"Plan">)} Timeline={CheckpointTimeline} />}
      </Plans.Screen>
      {RACE_SCREENS}
    </Plans.Navigator>
  );
}

export function RunStack(): ReactElement {
  return (
    <Run.Navigator screenOptions={stackOptions}>
      <Run.Screen name="Run" component={RunScreen} options={{ headerShown: false }} />
      <Run.Screen
        name="LockScreenPreview"
        component={LockScreenPreviewScreen}
        options={{ title: "Lock screen preview" }}
      />
      <Run.Screen name="History" component={HistoryScreen} />
      <Run.Screen name="Summary" component={SummaryScreen} options={{ title: "Run summary" }} />
      {RACE_SCREENS}
    </Run.Navigator>
  );
}

export function GearStack(): ReactElement {
  return (
    <Gear.Navigator screenOptions={stackOptions}>
      <Gear.Screen name="Gear" component={GearScreen} />
      <Gear.Screen name="GearItem" component={GearItemScreen} options={{ title: "Gear item" }} />
      <Gear.Screen name="Kits" component={KitsScreen} />
      <Gear.Screen name="Kit" component={KitScreen} />
    </Gear.Navigator>
  );
}

export function SettingsStack(): ReactElement {
  return (
    <Settings.Navigator screenOptions={stackOptions}>
      <Settings.Screen name="Settings" component={SettingsScreen} />
      <Settings.Screen name="LiveLinks" component={LiveLinksScreen} options={{ title: "Tracking links" }} />
    </Settings.Navigator>
  );
}
