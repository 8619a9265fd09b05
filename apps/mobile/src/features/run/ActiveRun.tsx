import { useState, type ReactElement } from "react";
import { View } from "react-native";
import { useSafeAreaInsets } from "react-native-safe-area-context";
import { IconButton, SPACE, themedStyles } from "../../design-system";
import type { OpenRun } from "../../state/run/slice";
import { RehearsalBar } from "./RehearsalBar";
import { CheckpointTimeline } from "./timeline/CheckpointTimeline";
import { RunAlerts } from "./alerts/RunAlerts";
import { ControlBar } from "./controls/ControlBar";
import { FreeFormFigures } from "./figures/FreeFormFigures";
import { PlannedFigures } from "./figures/PlannedFigures";
import { RaceScope } from "./RaceScope";
import { RunHeader } from "./RunHeader";
import { RunMap } from "./RunMap";
import { RaceProgress } from "./sheet/RaceProgress";
import { RunSheet } from "./sheet/RunSheet";
import { SplitList } from "./sheet/SplitList";
import { useStationInFront } from "./useStationInFront";

type ActiveRunProps = Pick<OpenRun, "id" | "planId" | "race" | "rehearsal">;

/** The frame of the run. It subscribes to no figure, so a fix never renders it. */
export function ActiveRun({ id, planId, race, rehearsal }: ActiveRunProps): ReactElement {
  const styles = useStyles();
  const safeTop = useSafeAreaInsets().top;
  const [following, setFollowing] = useState(true);
  const [mapLarge, setMapLarge] = useState(false);
  const [mapTop, setMapTop] = useState(0);
  const [mapHeight, setMapHeight] = useState(0);
  useStationInFront(planId, rehearsal);

  const sheet = planId
    ? {
        figures: <PlannedFigures planId={planId} race={race} brief={mapLarge} />,
        listName: "All checkpoints",
        list: <CheckpointTimeline planId={planId} race={race} header={<RaceProgress race={race} />} />,
      }
    : { figures: <FreeFormFigures brief={mapLarge} />, listName: "All splits", list: <SplitList /> };
  const recentre = !following && (
    <IconButton floating icon="locate" label="Centre the map on me" onPress={() => setFollowing(true)} />
  );
  const mapToggle = (
    <IconButton
      icon={mapLarge ? "stats-chart" : "map-outline"}
      label={mapLarge ? "Show the figures" : "Larger map"}
      onPress={() => setMapLarge(!mapLarge)}
    />
  );

  return (
    <RaceScope race={race}>
      <View testID="run-screen" style={[styles.screen, { paddingTop: safeTop }]}>
        <RunMap
          race={race}
          following={following}
          onPan={() => setFollowing(false)}
          top={mapTop}
          height={mapHeight}
        />
        <RehearsalBar />
        <RunHeader runId={id} name={race.plan?.raceName ?? "Free run"} rehearsal={rehearsal} />
        <RunAlerts />
        <View
          style={styles.stage}
          onLayout={({ nativeEvent: { layout } }) => layout.width > 0 && setMapTop(layout.y)}
        >
          <RunSheet {...sheet} mapButton={recentre} cornerButton={mapToggle} onMapHeight={setMapHeight} />
        </View>
        <ControlBar />
      </View>
    </RaceScope>
  );
}

const useStyles = themedStyles((colors) => ({
  screen: { flex: 1, backgroundColor: colors.page },
  stage: { flex: 1, marginTop: SPACE.sm, pointerEvents: "box-none" },
}));
