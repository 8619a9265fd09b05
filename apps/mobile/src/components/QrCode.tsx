import { useMemo, type ReactElement } from "react";
import { StyleSheet, View } from "react-native";
import Svg, { Path } from "react-native-svg";
import { encode } from "uqr";
import { RADIUS } from "../design-system";

const SIZE = 208;
const QUIET_ZONE_MODULES = 4;

/** Black on white in both themes, since some cameras cannot read the reverse. */
export function QrCode({ text, label }: { text: string; label: string }): ReactElement {
  const { size, data } = useMemo(() => encode(text, { border: QUIET_ZONE_MODULES, ecc: "M" }), [text]);
  const modules = data.flatMap((row, y) => row.map((dark, x) => (dark ? `M${x} ${y}h1v1h-1z` : "")));
  return (
    <View accessible role="img" aria-label={label} style={styles.paper}>
      <Svg width={SIZE} height={SIZE} viewBox={`0 0 ${size} ${size}`}>
        <Path d={modules.join("")} fill="black" />
      </Svg>
    </View>
  );
}

const styles = StyleSheet.create({
  paper: { alignSelf: "center", overflow: "hidden", borderRadius: RADIUS.card, backgroundColor: "white" },
});
