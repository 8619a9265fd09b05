import type { ColorRole } from "@ultra/presentation";
import type { ReactElement } from "react";
import {
  Icon,
  RADIUS,
  SPACE,
  TARGET,
  Text,
  themedStyles,
  Touchable,
  type IconName,
  useJustAppeared,
} from "../../../design-system";

interface KeyFaceProps {
  icon: IconName;
  label: string;
  color?: ColorRole;
}

export function KeyFace({ icon, label, color }: KeyFaceProps): ReactElement {
  return (
    <>
      <Icon name={icon} size={22} color={color} />
      <Text variant="label" color={color} maxFontSizeMultiplier={1.2}>
        {label}
      </Text>
    </>
  );
}

/** A small button beside the main one. */
export function Key({
  name,
  onPress,
  ...face
}: KeyFaceProps & { name?: string; onPress: () => void }): ReactElement {
  const styles = useKeyStyles();
  return (
    <Touchable aria-label={name} disabled={useJustAppeared()} onPress={onPress} style={styles.key}>
      <KeyFace {...face} />
    </Touchable>
  );
}

export const useKeyStyles = themedStyles((colors) => ({
  key: {
    minWidth: TARGET.race,
    minHeight: TARGET.race,
    alignItems: "center",
    justifyContent: "center",
    paddingHorizontal: SPACE.xs,
    borderRadius: RADIUS.button,
    borderWidth: 1,
    borderColor: colors.line,
    backgroundColor: colors.quiet,
  },
}));
