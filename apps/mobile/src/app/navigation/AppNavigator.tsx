import { NavigationContainer, StackActions, useNavigationContainerRef } from "@react-navigation/native";
import { useState, type ReactElement } from "react";
import { showNotice } from "../../design-system";
import { useActionListener, useAppSelector } from "../../state/hooks";
import { selectRun } from "../../state/run/selectors";
import { runEnded, runOpened } from "../../state/run/slice";
import { selectSessionStatus, sessionStarted, tokenRefused } from "../../state/session/slice";
import { deepLinks } from "./linking";
import { useNavigationTheme } from "./navigationLook";
import type { TabParams } from "../../components/routes";
import { AuthStack } from "./stacks";
import { Tabs } from "./Tabs";

export function AppNavigator(): ReactElement {
  const navigation = useNavigationContainerRef<TabParams>();
  const [linking] = useState(deepLinks);
  const session = useAppSelector(selectSessionStatus);
  const hasRun = useAppSelector((state) => selectRun(state) !== null);
  const endedRunId = useAppSelector((state) => selectRun(state)?.result && selectRun(state)?.id);
  const [signInPostponed, setSignInPostponed] = useState(false);

  useActionListener(sessionStarted, () => {
    setSignInPostponed(false);
    if (hasRun) navigation.navigate("RunTab");
  });
  useActionListener(tokenRefused, () => {
    // The screens stay, with whatever is half typed in them, and signing in becomes a tab.
    setSignInPostponed(true);
    if (!hasRun)
      showNotice({ tone: "warning", title: "Your session has ended", message: "Sign in again to sync." });
  });
  useActionListener(runOpened, () => {
    // Closes the plan too, whose map and timeline would otherwise stay at work for the whole race.
    if ((navigation.getCurrentRoute()?.name as string) === "PreStart")
      navigation.dispatch(StackActions.popToTop());
    navigation.navigate("RunTab", { screen: "Run", pop: true });
  });
  const showSummary = (runId: string): void =>
    navigation.navigate("RunTab", {
      state: { routes: [{ name: "Run" }, { name: "Summary", params: { runId } }] },
    });
  useActionListener(runEnded, ({ runId }) => showSummary(runId));

  const inside = session === "signedIn" || hasRun || (session === "expired" && signInPostponed);
  return (
    <NavigationContainer
      ref={navigation}
      theme={useNavigationTheme()}
      linking={linking}
      // The run may have ended while there were no screens.
      onReady={() => endedRunId && showSummary(endedRunId)}
      documentTitle={{ enabled: false }}
    >
      {inside ? <Tabs /> : <AuthStack onPostpone={() => setSignInPostponed(true)} />}
    </NavigationContainer>
  );
}
