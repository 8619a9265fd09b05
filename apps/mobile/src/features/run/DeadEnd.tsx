import type { ReactElement } from "react";
import { useAppNavigation } from "../../components/routes";
import { EmptyState, Screen, type IconName } from "../../design-system";

/** A screen whose subject has gone, as when the run ends while it is open. */
export function DeadEnd(words: { icon: IconName; title: string; message: string }): ReactElement {
  const navigation = useAppNavigation();
  return (
    <Screen>
      <EmptyState {...words} action={{ label: "Go back", onPress: () => navigation.goBack() }} />
    </Screen>
  );
}
