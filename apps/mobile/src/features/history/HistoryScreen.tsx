import {
  describeOutcome,
  formatCount,
  joinFacts,
  formatDate,
  formatKmOrMiles,
  formatElapsed,
  formatElevation,
} from "@ultra/presentation";
import { summaryOutcome } from "@ultra/race-engine";
import type { HistoryEntry } from "@ultra/schema";
import { useEffect, type ReactElement } from "react";
import { FlatList } from "react-native";
import {
  Button,
  Card,
  Column,
  EmptyState,
  IconButton,
  Loading,
  PAGE_CONTENT,
  Panel,
  Pill,
  Row,
  Screen,
  Text,
  Touchable,
} from "../../design-system";
import { useAppNavigation, type ScreenProps } from "../../components/routes";
import { selectHistory } from "../../state/history/slice";
import { loadHistory, loadMoreHistory } from "../../state/history/thunks";
import { useAppDispatch, useAppSelector } from "../../state/hooks";
import { selectUnits } from "../../state/settings/slice";
import { selectOutboundRun } from "../../state/uploads/selectors";
import { runTitle } from "./summary/runNames";
import { useDeleteRun } from "./summary/useDeleteRun";

function HistoryCard({ run }: { run: HistoryEntry }): ReactElement {
  const navigation = useAppNavigation();
  const units = useAppSelector(selectUnits);
  const unsent = useAppSelector((state) => selectOutboundRun(state, run.id)?.sentEndMs === null);
  const deletion = useDeleteRun(run.id);
  const [laps, distance] = [formatCount(run.laps, "lap"), formatKmOrMiles(run.distanceM, units)];
  const date = formatDate(run.startedAtMs, run);
  return (
    <Card>
      <Row>
        <Column grow>
          <Touchable onPress={() => navigation.navigate("Summary", { runId: run.id })}>
            <Column gap="xs">
              <Text variant="label" color="muted">
                {date}
                {!run.reachedFinish &&
                  ` · ${describeOutcome({ ...run, outcome: summaryOutcome(run), arrivals: [] }).name}`}
              </Text>
              <Text variant="heading">{runTitle(run)}</Text>
              <Row wrap align="baseline">
                <Text variant="figure" color="accent">
                  {run.isOpenEnded ? laps : distance}
                </Text>
                <Text color="muted">
                  {joinFacts(
                    !run.isOpenEnded && run.laps > 0 && laps,
                    run.isOpenEnded && distance,
                    formatElapsed(run.elapsedS),
                    `${formatElevation(run.elevGainM, units)} up`,
                  )}
                </Text>
              </Row>
            </Column>
          </Touchable>
        </Column>
        <IconButton
          icon="trash-outline"
          color="muted"
          label={`Delete ${runTitle(run)}, ${date}`}
          onPress={deletion.onPress}
        />
      </Row>
      {unsent && <Pill icon="cloud-offline-outline" label="Not uploaded yet" />}
    </Card>
  );
}

export function HistoryScreen({ navigation }: ScreenProps<"History">): ReactElement {
  const dispatch = useAppDispatch();
  const { status, runs, hasMore, accountProblem } = useAppSelector(selectHistory);
  useEffect(() => void dispatch(loadHistory()), [dispatch]);

  const placeholder = {
    loading: <Loading label="Opening your runs" />,
    failed: (
      <EmptyState
        icon="alert-circle-outline"
        title="Couldn't open History"
        message="Your runs are still on this phone."
        action={{ label: "Try again", onPress: () => dispatch(loadHistory()) }}
      />
    ),
    ready: (
      <EmptyState
        icon="time-outline"
        title={accountProblem === null ? "No runs yet" : "No runs on this phone"}
        message="Every run that you finish is kept here."
        action={{ label: "Choose a plan", onPress: () => navigation.navigate("PlansTab") }}
      />
    ),
  }[status];

  return (
    <Screen scroll={false}>
      <FlatList
        data={runs}
        renderItem={({ item }) => <HistoryCard run={item} />}
        contentContainerStyle={PAGE_CONTENT}
        onEndReached={() => hasMore && dispatch(loadMoreHistory())}
        ListHeaderComponent={
          accountProblem === null ? null : (
            <Panel
              icon="cloud-offline-outline"
              title="Runs from your other phones may be missing"
              message={accountProblem}
            >
              <Button label="Try again" variant="quiet" onPress={() => dispatch(loadHistory())} />
            </Panel>
          )
        }
        ListEmptyComponent={placeholder}
      />
    </Screen>
  );
}
