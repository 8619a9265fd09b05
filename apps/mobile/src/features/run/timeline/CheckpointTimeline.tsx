import { readTimeline, type Race, type Timeline } from "@ultra/race-engine";
import { useCallback, useMemo, useState, type ReactElement, type ReactNode } from "react";
import { FlatList } from "react-native";
import { Button, Column, PAGE_CONTENT } from "../../../design-system";
import { useAppNavigation } from "../../../components/routes";
import { useAppSelector, useServices } from "../../../state/hooks";
import { RaceScope } from "../RaceScope";
import { selectRaceBeingRun } from "../selectors";
import type { Select } from "../useView";
import { selectOutlook } from "./selectOutlook";
import { KeyCutoff } from "./KeyCutoff";
import { TimelineRow } from "./TimelineRow";

interface PageProps {
  planId: string;
  /** The timeline is the scrolling list, so the rest of a page goes in these. */
  header?: ReactNode;
  footer?: ReactNode;
}

function countPassed(timeline: Timeline | null | undefined): number {
  return Math.max(0, timeline?.checkpoints.findIndex(({ moment }) => moment !== "passed") ?? 0);
}

/** It opens at the current leg by folding away what was passed, so no rows need measuring to scroll there. */
function Rows({
  planId,
  race,
  select,
  header,
  footer,
}: PageProps & { race: Race; select: Select<Timeline> }): ReactElement {
  const navigation = useAppNavigation();
  const passed = useAppSelector((state) => countPassed(select(state)));
  const [foldedAtMost, setFoldedAtMost] = useState(passed);
  const folded = Math.min(passed, foldedAtMost);
  const checkpoints = useMemo(() => race.checkpoints.slice(folded), [race, folded]);
  const open = useCallback(
    (checkpointId: string) => navigation.navigate("Checkpoint", { planId, checkpointId }),
    [navigation, planId],
  );
  return (
    <FlatList
      data={checkpoints}
      keyExtractor={({ id }) => id}
      renderItem={({ index }) => <TimelineRow select={select} index={folded + index} onOpen={open} />}
      initialNumToRender={8}
      windowSize={5}
      contentContainerStyle={PAGE_CONTENT}
      ListHeaderComponent={
        <Column gap="md">
          {header}
          <KeyCutoff select={select} />
          {folded > 0 && (
            <Button
              large
              variant="quiet"
              icon="checkmark-done"
              label={`Show ${folded} passed`}
              onPress={() => setFoldedAtMost(0)}
            />
          )}
        </Column>
      }
      ListFooterComponent={footer ? <Column gap="md">{footer}</Column> : null}
    />
  );
}

/** Every checkpoint of a plan: live while that plan is being run, and as planned otherwise. */
export function CheckpointTimeline({ race: planned, ...page }: PageProps & { race: Race }): ReactElement {
  const { clock } = useServices();
  const beingRun = useAppSelector((state) => selectRaceBeingRun(state, page.planId));
  const race = beingRun ?? planned;
  const select = useMemo((): Select<Timeline> => {
    if (beingRun) return selectOutlook;
    const timeline = readTimeline(planned, null, clock.nowMs());
    return () => timeline;
  }, [beingRun, planned, clock]);
  return (
    <RaceScope race={race}>
      <Rows {...page} race={race} select={select} />
    </RaceScope>
  );
}
