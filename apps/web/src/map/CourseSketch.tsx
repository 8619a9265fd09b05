import { fitSketch, type MapPoint, MAX_SKETCH_LINE_POINTS, simplifyLine } from "@ultra/presentation";
import { memo, type ReactElement, type ReactNode } from "react";
import type { Overlays } from "./drawMap";
import { MAP_PADDING } from "./mapPadding";

/** A phone's map, so that the real one takes its place without a jump. Elsewhere it scales. */
const SIZE = { width: 356, height: 352 };

function Sketch({ overlays }: { overlays: Overlays }): ReactElement | null {
  const { checkpoints, runner } = overlays;
  const course = simplifyLine(overlays.course, MAX_SKETCH_LINE_POINTS);
  const breadcrumb = simplifyLine(overlays.breadcrumb, MAX_SKETCH_LINE_POINTS);
  const place = fitSketch([...course, ...breadcrumb, ...checkpoints, ...runner], SIZE, MAP_PADDING);
  if (!place) return null;

  const corners = (points: readonly MapPoint[]): string[] =>
    points.map(place).map(({ x, y }) => `${x.toFixed(1)},${y.toFixed(1)}`);
  // Strokes of no length, which unlike circles keep their size at any scale.
  const dots = (points: readonly MapPoint[], className: string): ReactElement => {
    const path = corners(points)
      .map((corner) => `M${corner}h0`)
      .join("");
    return (
      <g className={className}>
        <path d={path} />
        <path d={path} />
      </g>
    );
  };
  return (
    <svg className="course-sketch" viewBox={`0 0 ${SIZE.width} ${SIZE.height}`} aria-hidden>
      <polyline
        className="sketch-estimate"
        points={corners(simplifyLine(overlays.estimate, MAX_SKETCH_LINE_POINTS)).join(" ")}
      />
      <polyline className="sketch-course" points={corners(course).join(" ")} />
      <polyline className="sketch-breadcrumb" points={corners(breadcrumb).join(" ")} />
      {dots(checkpoints, "sketch-checkpoints")}
      {dots(
        checkpoints.filter(({ pinned }) => pinned),
        "sketch-pinned",
      )}
      {dots(runner, "sketch-runner")}
    </svg>
  );
}

/** Stands in while MapLibre loads, which takes many seconds on one bar, and wherever it cannot draw. */
export const CourseSketch: (props: { overlays: Overlays }) => ReactNode = memo(Sketch);
