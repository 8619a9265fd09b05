import { formatCount } from "@ultra/presentation";
import { useMemo, useState, type ReactElement } from "react";
import { FlatList, RefreshControl, StyleSheet } from "react-native";
import {
  Button,
  Column,
  EmptyState,
  Halves,
  PAGE_CONTENT,
  Panel,
  Screen,
  Text,
  useAttempt,
  useTheme,
} from "../../design-system";
import { openLink } from "../../platform/links";
import type { ScreenProps } from "../../components/routes";
import { useAppDispatch, useAppSelector, useServices } from "../../state/hooks";
import { selectPlanImport, selectPlans } from "../../state/plans/slice";
import { importPlans } from "../../state/plans/thunks";
import { selectActiveRun } from "../../state/run/selectors";
import { selectSettings } from "../../state/settings/slice";
import { PlanCard } from "./PlanCard";
import { nextRaceFirst } from "./raceDay";

/** Every time zone's day turns on a quarter of an hour, so the list needs no finer clock. */
const CLOCK_STEP_MS = 900_000;

function PlannerPointer(): ReactElement {
  const { serverUrl } = useAppSelector(selectSettings);
  const open = useAttempt("Couldn't open the planner", () => openLink(serverUrl));
  return (
    <Panel
      title="This account has no plans"
      message={`Build one in the web planner at ${serverUrl}, then import it here.`}
    >
      <Button variant="quiet" icon="open-outline" label="Open the planner" {...open} />
    </Panel>
  );
}

export function PlansScreen({ navigation }: ScreenProps<"Plans">): ReactElement {
  const dispatch = useAppDispatch();
  const { colors } = useTheme();
  const stored = useAppSelector(selectPlans);
  // The phone's own clock, since the store's is at race day during a rehearsal.
  const { clock } = useServices().platform;
  const nowMs = useAppSelector(() => Math.floor(clock.nowMs() / CLOCK_STEP_MS) * CLOCK_STEP_MS);
  const plans = useMemo(() => nextRaceFirst(stored, nowMs), [stored, nowMs]);
  const { importing, error, problems } = useAppSelector(selectPlanImport);
  const running = useAppSelector((state) => selectActiveRun(state) !== null);
  const [askedBy, setAskedBy] = useState<"button" | "pull">();

  function ask(gesture: "button" | "pull"): void {
    void dispatch(importPlans());
    setAskedBy(gesture);
  }

  const importButton = {
    label: "Import",
    icon: "download-outline",
    busy: importing,
    onPress: () => ask("button"),
  } as const;
  const troubled = Boolean(error) || problems.length > 0;
  const upToDate = askedBy !== undefined && !importing && !troubled;

  const trouble = (
    <Column gap="md">
      {error ? <Panel tone="danger" title="Couldn't import your plans" message={error} /> : null}
      {problems.map(({ planId, raceName, message }) => (
        <Panel key={planId} tone="warning" title={`Couldn't import ${raceName}`} message={message} />
      ))}
    </Column>
  );
  const outcome =
    plans.length === 0 ? (
      <PlannerPointer />
    ) : (
      <Text role="status" variant="caption" color="muted" style={styles.outcome}>
        {formatCount(plans.length, "plan")}, up to date with your account
      </Text>
    );

  return (
    <Screen
      scroll={false}
      footer={
        <Halves>
          {plans.length > 0 && <Button variant="quiet" {...importButton} />}
          {running ? (
            <Button icon="navigate" label="Back to the run" onPress={() => navigation.navigate("RunTab")} />
          ) : (
            <Button
              variant="quiet"
              icon="walk"
              label="Just run"
              onPress={() => navigation.navigate("PreStart", {})}
            />
          )}
        </Halves>
      }
    >
      <FlatList
        data={plans}
        renderItem={({ item }) => <PlanCard plan={item} nowMs={nowMs} />}
        contentContainerStyle={PAGE_CONTENT}
        refreshControl={
          <RefreshControl
            refreshing={importing && askedBy === "pull"}
            onRefresh={() => ask("pull")}
            tintColor={colors.accent}
            colors={[colors.accent]}
            progressBackgroundColor={colors.card}
          />
        }
        ListHeaderComponent={troubled ? trouble : null}
        ListEmptyComponent={
          <EmptyState
            icon="map-outline"
            title="No plans yet"
            message="Build a race plan in the web planner, then bring it onto this phone."
            action={importButton}
          />
        }
        ListFooterComponent={upToDate ? outcome : null}
      />
    </Screen>
  );
}

const styles = StyleSheet.create({
  outcome: { textAlign: "center" },
});
