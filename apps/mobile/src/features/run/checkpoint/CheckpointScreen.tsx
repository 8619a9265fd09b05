import { readCheckpoint, type Race } from "@ultra/race-engine";
import { useMemo, type ReactElement } from "react";
import { View } from "react-native";
import { EmptyState, Loading, Screen, themedStyles } from "../../../design-system";
import type { ScreenProps } from "../../../components/routes";
import { useAppSelector, useServices } from "../../../state/hooks";
import { usePlan } from "../../../components/loaders";
import { selectCheckpointDetail } from "../../../state/run/selectors";
import { RehearsalBar } from "../RehearsalBar";
import { RunAlerts, useHasBanner } from "../alerts/RunAlerts";
import { RaceScope } from "../RaceScope";
import { selectRaceBeingRun } from "../selectors";
import { CheckpointPage } from "./CheckpointPage";

function InTheRace({ race, checkpointId }: { race: Race; checkpointId: string }): ReactElement {
  const isUnderBanner = useHasBanner(checkpointId);
  return (
    <RaceScope race={race}>
      <View style={useStyles().page}>
        <RehearsalBar />
        <RunAlerts checkpointId={checkpointId} />
        <CheckpointPage
          race={race}
          key={checkpointId}
          isUnderBanner={isUnderBanner}
          select={(state) => selectCheckpointDetail(state, checkpointId)}
        />
      </View>
    </RaceScope>
  );
}

function BeforeTheRace({ planId, checkpointId }: { planId: string; checkpointId: string }): ReactElement {
  const { clock } = useServices();
  const loaded = usePlan(planId);
  const race = loaded.status === "ready" ? loaded.value.race : null;
  const detail = useMemo(
    () => race && readCheckpoint(race, null, checkpointId, clock.nowMs()),
    [race, checkpointId, clock],
  );
  if (race) {
    return (
      <RaceScope race={race}>
        <CheckpointPage race={race} key={checkpointId} select={() => detail} />
      </RaceScope>
    );
  }
  return (
    <Screen>
      {loaded.status === "failed" ? (
        <EmptyState icon="alert-circle-outline" title="Couldn't open this plan" message={loaded.message} />
      ) : (
        <Loading label="Opening the checkpoint" />
      )}
    </Screen>
  );
}

export function CheckpointScreen({ route: { params } }: ScreenProps<"Checkpoint">): ReactElement {
  const race = useAppSelector((state) => selectRaceBeingRun(state, params.planId));
  return race ? <InTheRace race={race} checkpointId={params.checkpointId} /> : <BeforeTheRace {...params} />;
}

const useStyles = themedStyles((colors) => ({ page: { flex: 1, backgroundColor: colors.page } }));
