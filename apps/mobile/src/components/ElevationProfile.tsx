import { formatElevation } from "@ultra/presentation";
import { interpolate } from "@ultra/race-engine";
import type { ReactElement } from "react";
import { View } from "react-native";
import Svg, { Polygon, Polyline } from "react-native-svg";
import { Icon, RADIUS, themedStyles, useTheme } from "../design-system";
import { useAppSelector } from "../state/hooks";
import { selectUnits } from "../state/settings/slice";

const WIDTH = 320;
const DOT = 16;
const NARROWEST_WITH_MOON_PCT = 7;
/** Keeps a nearly flat leg from being drawn as a mountain. */
const LEAST_RANGE_M = 150;

type Point = [x: number, y: number];

function Slope({ points, color, height }: { points: Point[]; color: string; height: number }): ReactElement {
  const line = points.join(" ");
  return (
    <>
      <Polygon
        points={`${points[0]![0]},${height} ${line} ${points.at(-1)![0]},${height}`}
        fill={color}
        fillOpacity={0.2}
      />
      <Polyline points={line} fill="none" stroke={color} strokeWidth={2.5} strokeLinejoin="round" />
    </>
  );
}

interface ElevationProfileProps {
  /** Evenly spaced along the stretch. */
  profileEleM: number[];
  height: number;
  /** Where the runner is, from 0 to 1. What lies behind is greyed. */
  progress?: number;
  /** The parts run at night. */
  darkPercents: readonly [from: number, to: number][];
}

export function ElevationProfile({
  profileEleM,
  height,
  progress,
  darkPercents,
}: ElevationProfileProps): ReactElement {
  const styles = useStyles();
  const { colors } = useTheme();
  const units = useAppSelector(selectUnits);
  const [lowM, highM] = [Math.min(...profileEleM), Math.max(...profileEleM)];
  const scale = (height - DOT) / Math.max(highM - lowM, LEAST_RANGE_M);
  const xs = profileEleM.map((_, index) => (index * WIDTH) / (profileEleM.length - 1));
  const ys = profileEleM.map((eleM) => height - DOT / 2 - (eleM - lowM) * scale);
  const points = xs.map((x, index): Point => [x, ys[index]!]);
  const runnerX = (progress ?? 0) * WIDTH;
  const runner: Point = [runnerX, interpolate(xs, ys, runnerX)];
  const [from, to, high] = [profileEleM[0], profileEleM.at(-1), highM].map((eleM) =>
    formatElevation(eleM, units),
  );
  const covered = progress === undefined ? "" : `, ${Math.round(100 * progress)}% run`;
  const nights = darkPercents.map(([from, to]) => `, dark from ${from}% to ${to}%`).join("");
  return (
    <View
      accessible
      role="img"
      aria-label={`Elevation profile from ${from} to ${to}, highest ${high}${covered}${nights}`}
    >
      {darkPercents.map(([from, to]) => (
        <View key={from} style={[styles.night, { left: `${from}%`, width: `${to - from}%` }]}>
          {to - from >= NARROWEST_WITH_MOON_PCT && <Icon name="moon" size={14} color="muted" />}
        </View>
      ))}
      <Svg width="100%" height={height} viewBox={`0 0 ${WIDTH} ${height}`} preserveAspectRatio="none">
        <Slope
          points={[...points.filter(([x]) => x < runnerX), runner]}
          color={colors.outline}
          height={height}
        />
        <Slope
          points={[runner, ...points.filter(([x]) => x > runnerX)]}
          color={colors.accent}
          height={height}
        />
      </Svg>
      {progress !== undefined && (
        <View style={[styles.runner, { left: `${100 * progress}%`, top: runner[1] }]} />
      )}
    </View>
  );
}

const useStyles = themedStyles((colors) => ({
  night: {
    position: "absolute",
    top: 0,
    bottom: 0,
    padding: 3,
    alignItems: "flex-end",
    backgroundColor: colors.nightShade,
  },
  runner: {
    position: "absolute",
    width: DOT,
    height: DOT,
    margin: -DOT / 2,
    borderRadius: RADIUS.pill,
    borderWidth: 2,
    borderColor: colors.dotOutline,
    backgroundColor: colors.runnerDot,
  },
}));
