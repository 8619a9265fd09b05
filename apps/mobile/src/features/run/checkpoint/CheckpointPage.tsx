import { describeLight, formatElevation, formatKmOrMiles, joinFacts, momentName } from "@ultra/presentation";
import type { CheckpointDetail, Race } from "@ultra/race-engine";
import { useLayoutEffect, type ReactElement } from "react";
import { useWindowDimensions } from "react-native";
import { Column, ListCard, Panel, Pill, Row, Screen, Text } from "../../../design-system";
import { useAppNavigation } from "../../../components/routes";
import { DeadEnd } from "../DeadEnd";
import { DropOutRow } from "../controls/DropOutRow";
import { selectNextStep } from "../controls/nextStep";
import { StepButton } from "../controls/StepButton";
import { UndoKey } from "../controls/UndoKey";
import { NapKey } from "../nap/NapRow";
import { LONG_TITLE } from "../PlaceAndTime";
import { useView, type Select } from "../useView";
import { Checklists } from "./Checklists";
import { IntakeCard } from "./IntakeCard";
import { NextLegCard } from "./NextLegCard";
import { StatusCard } from "./StatusCard";
import { StopActions } from "./StopActions";
import { VisitCorrections } from "./VisitCorrections";

const FITS_STATUS_AND_LISTS = 700;

export function CheckpointPage({
  race,
  select,
  isUnderBanner = false,
}: {
  race: Race;
  select: Select<CheckpointDetail>;
  isUnderBanner?: boolean;
}): ReactElement {
  const navigation = useAppNavigation();
  const step = useView(selectNextStep, (next) => next);
  const view = useView(select, ({ checkpoint, index, moment }, { units }) => ({
    title: `Checkpoint ${index + 1} of ${race.checkpoints.length}`,
    checkpoint,
    moment,
    place: joinFacts(
      formatKmOrMiles(checkpoint.distanceM, units),
      // A plan gives 0 where it has no height.
      checkpoint.elevationM !== 0 && `${formatElevation(checkpoint.elevationM, units)} high`,
    ),
  }));
  const stage = useView(select, momentName);
  const light = useView((state) => select(state)?.light, describeLight);
  const isCramped = useWindowDimensions().height < FITS_STATUS_AND_LISTS && view?.moment === "here";
  // In the station a banner takes the heading's place, so that the lists stay where they are.
  const hasHeading = !(isUnderBanner || isCramped) || view?.moment !== "here";
  const title = (hasHeading ? view?.title : view.checkpoint.name) ?? "Checkpoint";
  useLayoutEffect(() => navigation.setOptions({ title }), [navigation, title]);
  if (!view) {
    return (
      <DeadEnd icon="flag-outline" title="No such checkpoint" message="It is no longer part of this plan." />
    );
  }
  const { checkpoint, moment, place } = view;
  // In the station, the lists come first.
  const notes = checkpoint.notes ? <Text>{checkpoint.notes}</Text> : null;
  const current = moment === "here" || moment === "next";
  return (
    <Screen
      testID="checkpoint-screen"
      footer={
        current &&
        step?.checkpointId === checkpoint.id && (
          <Row align="stretch">
            <UndoKey>{moment === "here" && <NapKey />}</UndoKey>
            <Column grow>
              <StepButton step={step} />
            </Column>
          </Row>
        )
      }
    >
      {hasHeading && (
        <Column gap="sm">
          <Text
            role="heading"
            variant={checkpoint.name.length > LONG_TITLE ? "heading" : "display"}
            maxFontSizeMultiplier={1.5}
          >
            {checkpoint.name}
          </Text>
          <Row wrap>
            <Pill
              testID="checkpoint-moment"
              label={stage ?? ""}
              tone={current ? "accent" : "neutral"}
              filled={current}
            />
            {checkpoint.crewAccess !== undefined && (
              <Pill icon="people" label={checkpoint.crewAccess ? "Crew" : "No crew"} />
            )}
            <Text variant="figureSm" color="muted">
              {place}
            </Text>
          </Row>
        </Column>
      )}
      <StatusCard race={race} select={select} part={isCramped ? "clock" : undefined} />
      {light && <Panel tone="warning" icon="flashlight" title={light} />}
      {moment === "passed" && <VisitCorrections select={select} />}
      {moment !== "here" && notes}
      <Checklists select={select} />
      {isCramped && <StatusCard race={race} select={select} part="rest" />}
      {moment === "here" && notes}
      <NextLegCard select={select} />
      <StopActions select={select} />
      <IntakeCard race={race} select={select} />
      {moment === "here" && <VisitCorrections select={select} />}
      {moment !== "beforeRace" && (
        <ListCard>
          <DropOutRow />
        </ListCard>
      )}
    </Screen>
  );
}
