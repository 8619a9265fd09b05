import { writeGpx } from "@ultra/course-files/writeGpx";
import { describeMoment } from "@ultra/presentation";
import { useEffect, useMemo, useState, type ReactElement } from "react";
import {
  Button,
  CardSections,
  Column,
  Halves,
  PageHeading,
  Panel,
  Screen,
  showNotice,
  useAttempt,
} from "../../../design-system";
import { useAppNavigation, type ScreenProps } from "../../../components/routes";
import { Unopened } from "../../../components/Unopened";
import { shareGpx } from "../../../platform/sharing";
import { readRunPoints, type LoadedSummary } from "../../../state/history/thunks";
import { useAppDispatch, useAppSelector } from "../../../state/hooks";
import { useRunSummary } from "../../../components/loaders";
import { selectRun } from "../../../state/run/selectors";
import { closeRun } from "../../../state/run/thunks";
import { selectAwaitsErasure } from "../../../state/session/farewellSlice";
import { selectUnits } from "../../../state/settings/slice";
import { selectShare } from "../../../state/share/selectors";
import { ShareRow } from "../../../components/ShareRow";
import { CarryOnButton } from "./CarryOnButton";
import { ResultCorrections } from "./ResultCorrections";
import { gpxFileName, runTitle } from "./runNames";
import { RunTotals } from "./RunTotals";
import { summarySections } from "./summarySections";
import { TrackMap } from "./TrackMap";
import { UploadPanel } from "./UploadPanel";
import { useDeleteRun } from "./useDeleteRun";

function SummaryPage({
  runId,
  summary: stored,
  rehearsal,
  onPhone,
}: LoadedSummary & { runId: string }): ReactElement {
  const [summary, setSummary] = useState(stored);
  const dispatch = useAppDispatch();
  const navigation = useAppNavigation();
  const units = useAppSelector(selectUnits);
  const target = useMemo(() => ({ runId }), [runId]);
  const sections = useMemo(() => summarySections(summary, units), [summary, units]);
  const shared = useAppSelector((state) => selectShare(state, target).status !== "off");
  const justFinished = useAppSelector((state) => selectRun(state)?.id === runId);
  const awaitsErasure = useAppSelector(selectAwaitsErasure);
  const canSave = justFinished && !awaitsErasure;

  // The run is in History already, so every way of leaving its summary keeps it.
  useEffect(
    () =>
      justFinished ? navigation.addListener("beforeRemove", () => void dispatch(closeRun())) : undefined,
    [justFinished, navigation, dispatch],
  );

  const leave = (): void => navigation.goBack();
  const deletion = useDeleteRun(runId, leave);
  const exporting = useAttempt("Couldn't export the run", async () => {
    const points = await dispatch(readRunPoints(runId));
    if (points.length === 0) throw new Error("It has no recorded positions.");
    await shareGpx(gpxFileName(summary), writeGpx(runTitle(summary), points, summary.pauseMarksMs));
  });

  function save(): void {
    leave();
    showNotice({ tone: "good", title: "Saved to History" });
  }

  const exportButton = <Button large={!canSave} variant="quiet" label="Export GPX" {...exporting} />;
  const footer = rehearsal ? (
    <Button large label="Done" onPress={leave} />
  ) : (
    <Halves>
      <Button large variant="quietDanger" label="Delete" onPress={deletion.onPress} />
      {canSave ? <Button large label="Save" onPress={save} /> : exportButton}
    </Halves>
  );
  const isDoubtful = summary.outcome === "doubtful";
  const corrections = onPhone && (
    <ResultCorrections runId={runId} summary={summary} onCorrected={setSummary} />
  );
  const header = (
    <Column gap="md">
      <PageHeading overline={describeMoment(summary.startedAtMs, summary)} title={runTitle(summary)} />
      <RunTotals summary={summary} units={units} />
      {rehearsal ? (
        <Panel
          tone="accent"
          title="This was a rehearsal"
          message="A simulated runner ran it, and it stays out of History."
        />
      ) : (
        <>
          {isDoubtful && corrections}
          <CarryOnButton runId={runId} />
          <UploadPanel runId={runId} />
          <TrackMap runId={runId} />
          {!isDoubtful && corrections}
          {shared && <ShareRow target={target} />}
          {canSave && exportButton}
        </>
      )}
    </Column>
  );

  return (
    <Screen scroll={false} testID="summary-screen" footer={footer}>
      <CardSections header={header} sections={sections} />
    </Screen>
  );
}

export function SummaryScreen({ route: { params } }: ScreenProps<"Summary">): ReactElement {
  const loaded = useRunSummary(params.runId);
  if (loaded.status !== "ready") return <Unopened subject="run" loaded={loaded} />;
  return <SummaryPage runId={params.runId} {...loaded.value} />;
}
