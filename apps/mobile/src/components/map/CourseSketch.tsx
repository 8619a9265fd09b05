import {
  fitSketch,
  MAX_SKETCH_LINE_POINTS,
  simplifyLine,
  type MapPadding,
  type MapPoint,
} from "@ultra/presentation";
import { useMemo, type ReactElement } from "react";
import Svg, { Circle, Polyline } from "react-native-svg";
import { useTheme } from "../../design-system";

interface CourseSketchProps {
  course: readonly MapPoint[];
  breadcrumb: readonly MapPoint[];
  checkpoints: readonly MapPoint[];
  runner: readonly MapPoint[];
  size: { width: number; height: number };
  padding: MapPadding;
}

/** The whole course as a drawing, where a map cannot be drawn. */
export function CourseSketch({
  checkpoints,
  runner,
  size,
  padding,
  ...lines
}: CourseSketchProps): ReactElement | null {
  const { colors } = useTheme();
  const course = useMemo(() => simplifyLine(lines.course, MAX_SKETCH_LINE_POINTS), [lines.course]);
  const breadcrumb = useMemo(
    () => simplifyLine(lines.breadcrumb, MAX_SKETCH_LINE_POINTS),
    [lines.breadcrumb],
  );
  const place = fitSketch([...course, ...breadcrumb, ...checkpoints, ...runner], size, padding);
  if (!place) return null;

  const line = (points: readonly MapPoint[], stroke: string, strokeWidth: number): ReactElement => {
    const corners = points.map(place).map(({ x, y }) => `${x},${y}`);
    return (
      <Polyline
        points={corners.join(" ")}
        fill="none"
        stroke={stroke}
        strokeWidth={strokeWidth}
        strokeLinejoin="round"
        strokeLinecap="round"
      />
    );
  };

  const dots = (points: readonly MapPoint[], fill: string, radius: number): ReactElement[] =>
    points
      .map(place)
      .map(({ x, y }, index) => (
        <Circle key={index} cx={x} cy={y} r={radius} fill={fill} stroke={colors.dotOutline} strokeWidth={2} />
      ));

  return (
    <Svg testID="course-sketch" {...size}>
      {line(course, colors.courseLine, 4)}
      {line(breadcrumb, colors.runnerDot, 3)}
      {dots(checkpoints, colors.checkpointDot, 6)}
      {dots(runner, colors.runnerDot, 10)}
    </Svg>
  );
}
