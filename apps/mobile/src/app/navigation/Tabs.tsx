import { createBottomTabNavigator, type BottomTabNavigationOptions } from "@react-navigation/bottom-tabs";
import type { ReactElement } from "react";
import { useSafeAreaInsets } from "react-native-safe-area-context";
import { Icon, TARGET, useTheme } from "../../design-system";
import { useAppSelector } from "../../state/hooks";
import { selectRun } from "../../state/run/selectors";
import { selectSessionStatus } from "../../state/session/slice";
import type { TabParams } from "../../components/routes";
import { AuthStack, GearStack, PlansStack, RunStack, SettingsStack } from "./stacks";

const Tab = createBottomTabNavigator<TabParams>();

function tab(title: string, icon: "map" | "navigate" | "shirt" | "settings"): BottomTabNavigationOptions {
  return {
    title,
    tabBarIcon: ({ focused }) => (
      <Icon name={focused ? icon : `${icon}-outline`} size={24} color={focused ? "accent" : "muted"} />
    ),
  };
}

/** Where the session has ended, signing in is one more tab, so that it never covers a run or a form. */
export function Tabs(): ReactElement {
  const { colors } = useTheme();
  const session = useAppSelector(selectSessionStatus);
  const hasRun = useAppSelector((state) => selectRun(state) !== null);
  const hasAccount = session !== "signedOut";
  return (
    <Tab.Navigator
      initialRouteName={hasRun ? "RunTab" : "PlansTab"}
      backBehavior="initialRoute"
      screenOptions={{
        headerShown: false,
        tabBarInactiveTintColor: colors.muted,
        tabBarLabelPosition: "below-icon",
        tabBarLabelStyle: { fontSize: 12, lineHeight: 16 },
        tabBarStyle: { height: TARGET.race + useSafeAreaInsets().bottom },
      }}
    >
      {hasAccount && <Tab.Screen name="PlansTab" component={PlansStack} options={tab("Plans", "map")} />}
      <Tab.Screen name="RunTab" component={RunStack} options={tab("Run", "navigate")} />
      {hasAccount && <Tab.Screen name="GearTab" component={GearStack} options={tab("Gear", "shirt")} />}
      {hasAccount && (
        <Tab.Screen name="SettingsTab" component={SettingsStack} options={tab("Settings", "settings")} />
      )}
      {session !== "signedIn" && (
        <Tab.Screen
          name="SignInTab"
          component={AuthStack}
          options={{
            title: "Sign in",
            tabBarActiveTintColor: colors.warning,
            tabBarInactiveTintColor: colors.warning,
            tabBarIcon: () => <Icon name="warning" size={24} color="warning" />,
          }}
        />
      )}
    </Tab.Navigator>
  );
}
