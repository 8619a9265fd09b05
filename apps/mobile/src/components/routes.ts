import type { BottomTabScreenProps } from "@react-navigation/bottom-tabs";
import {
  useNavigation,
  type CompositeScreenProps,
  type NavigatorScreenParams,
} from "@react-navigation/native";
import type { NativeStackScreenProps } from "@react-navigation/native-stack";

export type AuthStackParams = {
  SignIn: undefined;
};

/** Opened both from a plan and from the run, so both of their stacks hold them. */
export type RaceScreenParams = {
  Checkpoint: { planId: string; checkpointId: string };
  MessageCrew: undefined;
  Nap: undefined;
  /** Without a plan, a free-form run. */
  PreStart: { planId?: string };
  /** With neither, the link of the run in progress. */
  Share: { planId?: string; runId?: string };
};

export type PlansStackParams = RaceScreenParams & {
  Plans: undefined;
  Plan: { planId: string };
};

export type RunStackParams = RaceScreenParams & {
  Run: undefined;
  LockScreenPreview: undefined;
  History: undefined;
  Summary: { runId: string };
};

export type GearStackParams = {
  Gear: undefined;
  /** With neither, a new item typed by hand. */
  GearItem: { itemId?: string; importUrl?: string };
  Kits: undefined;
  Kit: { kitId?: string };
};

export type SettingsStackParams = {
  Settings: undefined;
  LiveLinks: undefined;
};

export type TabParams = {
  PlansTab: NavigatorScreenParams<PlansStackParams> | undefined;
  RunTab: NavigatorScreenParams<RunStackParams> | undefined;
  GearTab: NavigatorScreenParams<GearStackParams> | undefined;
  SettingsTab: NavigatorScreenParams<SettingsStackParams> | undefined;
  /** There only while the session has ended. */
  SignInTab: undefined;
};

type ScreenParams = PlansStackParams & RunStackParams & GearStackParams & SettingsStackParams;

export type ScreenProps<Name extends keyof ScreenParams> = CompositeScreenProps<
  NativeStackScreenProps<ScreenParams, Name>,
  BottomTabScreenProps<TabParams>
>;

export type AppNavigation = ScreenProps<keyof ScreenParams>["navigation"];

export function useAppNavigation(): AppNavigation {
  return useNavigation<AppNavigation>();
}
