import { MAP_ATTRIBUTION, MAP_COLORS } from "@ultra/presentation";
import { useState, type ReactElement } from "react";
import { View } from "react-native";
import { RADIUS, SPACE, Text, themedStyles, useTheme } from "../../design-system";
import { selectBasemap } from "../../state/offline/slice";
import { useAppSelector } from "../../state/hooks";
import type { CourseMapProps } from "./courseMapProps";
import { MapDrawing } from "./MapDrawing";

/** Nothing is worked out until the frame has a size, so the rest of a screen shows first. */
export function CourseMap(props: CourseMapProps): ReactElement {
  const { still, insets, style } = props;
  const styles = useStyles();
  const { scheme } = useTheme();
  const basemap = useAppSelector(selectBasemap);
  const [size, setSize] = useState({ width: 0, height: 0 });
  return (
    <View
      testID="course-map"
      style={[still ? styles.picture : styles.filling, { backgroundColor: MAP_COLORS[scheme].land }, style]}
      onLayout={({ nativeEvent: { layout } }) => {
        // A browser gives a covered screen no size.
        if (layout.height > 0) setSize({ width: layout.width, height: layout.height });
      }}
    >
      {size.height > 0 && <MapDrawing {...props} basemap={basemap} size={size} />}
      {basemap && (
        <Text
          variant="caption"
          color="muted"
          allowFontScaling={false}
          style={[styles.credit, { bottom: (insets?.bottom ?? 0) + SPACE.xs }]}
        >
          {MAP_ATTRIBUTION}
        </Text>
      )}
    </View>
  );
}

const useStyles = themedStyles((colors) => ({
  filling: { flex: 1, overflow: "hidden" },
  picture: {
    height: 220,
    overflow: "hidden",
    pointerEvents: "none",
    borderRadius: RADIUS.card,
    borderWidth: 1,
    borderColor: colors.line,
  },
  credit: {
    position: "absolute",
    left: SPACE.xs,
    paddingHorizontal: SPACE.sm,
    borderRadius: RADIUS.button,
    backgroundColor: colors.page,
    fontSize: 11,
  },
}));
