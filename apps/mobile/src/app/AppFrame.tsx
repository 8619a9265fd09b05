import { useFonts } from "expo-font";
import { StatusBar } from "expo-status-bar";
import { useMemo, type ReactElement } from "react";
import { GestureHandlerRootView } from "react-native-gesture-handler";
import { SafeAreaProvider } from "react-native-safe-area-context";
import { Provider } from "react-redux";
import { ConfirmProvider, EmptyState, Loading, NoticeHost, useTheme } from "../design-system";
import { FONT_FILES } from "../design-system/fonts";
import { AppNavigator } from "./navigation/AppNavigator";
import { FaultBoundary } from "../design-system/FaultBoundary";
import { selectLaunched, selectLaunchProblem } from "../state/app/slice";
import { wake } from "../state/app/thunks";
import type { Runtime } from "./createRuntime";
import { useAppSelector } from "../state/hooks";
import { selectRebuildingRunId } from "../state/run/selectors";
import { whileInFront } from "../state/whileInFront";

function Launch({ onRetry }: { onRetry: () => void }): ReactElement | null {
  const [fontsLoaded, fontError] = useFonts(FONT_FILES);
  const launched = useAppSelector(selectLaunched);
  const problem = useAppSelector(selectLaunchProblem);
  const rebuilding = useAppSelector(selectRebuildingRunId) !== null;
  if (!fontsLoaded && !fontError) return null;
  if (launched) return <AppNavigator />;
  if (problem === null) {
    return rebuilding ? <Loading label="Updating your run. GPS is still recording." /> : null;
  }
  const action = { label: "Try again", onPress: onRetry };
  return (
    <EmptyState
      icon="alert-circle-outline"
      title="Couldn't open your data"
      message={problem}
      action={action}
    />
  );
}

export function AppFrame({ runtime }: { runtime: Runtime }): ReactElement {
  const store = useMemo(() => whileInFront(runtime.store), [runtime]);
  return (
    <GestureHandlerRootView style={{ flex: 1, backgroundColor: useTheme().colors.page }}>
      <SafeAreaProvider>
        <Provider store={store}>
          <FaultBoundary onFault={runtime.services.platform.reportError}>
            <ConfirmProvider>
              <Launch onRetry={() => runtime.runInBackground(wake())} />
            </ConfirmProvider>
          </FaultBoundary>
        </Provider>
        <NoticeHost />
        <StatusBar style="auto" />
      </SafeAreaProvider>
    </GestureHandlerRootView>
  );
}
