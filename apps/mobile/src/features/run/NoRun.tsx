import type { ReactElement } from "react";
import { View } from "react-native";
import { useSafeAreaInsets } from "react-native-safe-area-context";
import { Button, EmptyState, Halves, Screen } from "../../design-system";
import { useAppNavigation } from "../../components/routes";

export function NoRun(): ReactElement {
  const navigation = useAppNavigation();
  return (
    <Screen
      footer={
        <Halves>
          <Button
            variant="quiet"
            icon="time-outline"
            label="History"
            onPress={() => navigation.navigate("History")}
          />
          <Button
            variant="quiet"
            icon="walk"
            label="Just run"
            onPress={() => navigation.navigate("PreStart", {})}
          />
        </Halves>
      }
    >
      <View style={{ height: useSafeAreaInsets().top }} />
      <EmptyState
        icon="navigate-outline"
        title="No run in progress"
        message="Start a race from its plan, or just run."
        action={{ label: "Choose a plan", onPress: () => navigation.navigate("PlansTab") }}
      />
    </Screen>
  );
}
