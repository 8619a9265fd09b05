import type { Race } from "@ultra/race-engine";
import type { RoutePoint } from "@ultra/schema";
import type { StyleProp, ViewStyle } from "react-native";

export interface CourseMapProps {
  /** Places the checkpoints. */
  race: Race | null;
  /** The plan's `routeGeo`. */
  route?: readonly RoutePoint[];
  breadcrumb?: readonly RoutePoint[];
  runner?: RoutePoint | null;
  /** Keeps the runner in the middle. Until there is a runner to follow, the whole course shows. */
  following?: boolean;
  /** While following, shows this far on every side of the runner. */
  reachM?: number | null;
  /** The user moved the map, which should end `following`. */
  onPan?: () => void;
  /** A picture that ignores touches, for use inside a scrolling page. */
  still?: boolean;
  /** How much of the map is covered by a header and a sheet. */
  insets?: { top: number; bottom: number };
  style?: StyleProp<ViewStyle>;
}
