import { type ColoredText, describeTracking } from "@ultra/presentation";
import type { ReactElement } from "react";
import { Column, IconButton, Row, SPACE, TARGET, Text, themedStyles } from "../../design-system";
import { useAppNavigation } from "../../components/routes";
import { useAppSelector, useServices } from "../../state/hooks";
import { selectReadout } from "../../state/run/selectors";
import { selectShare } from "../../state/share/selectors";
import { selectUploadStatus } from "../../state/uploads/selectors";
import { RunOptions } from "./controls/RunOptions";
import { describeSync } from "./signalStatus";
import { useView } from "./useView";

function Signal({ text, color, testID }: ColoredText & { testID: string }): ReactElement {
  return (
    <Text
      testID={testID}
      variant="strong"
      color={color}
      maxFontSizeMultiplier={1.2}
      style={useStyles().signal}
    >
      {text}
    </Text>
  );
}

function Signals(): ReactElement {
  const { platform } = useServices();
  const tracking = useView(selectReadout, describeTracking);
  const sync = useView(selectUploadStatus, (status) => describeSync(status, platform.clock.nowMs()));
  return (
    <Row wrap style={{ justifyContent: "center", rowGap: 0 }}>
      {tracking && <Signal testID="run-status" {...tracking} />}
      {sync && <Signal testID="run-sync" {...sync} />}
    </Row>
  );
}

function ShareButton({ runId }: { runId: string }): ReactElement {
  const navigation = useAppNavigation();
  const shared = useAppSelector((state) => selectShare(state, { runId }).status === "on");
  return (
    <IconButton
      floating
      label="Share tracking"
      accessibilityHint={shared ? "Sharing is on" : undefined}
      icon={shared ? "radio" : "share-outline"}
      color={shared ? "accent" : "text"}
      onPress={() => navigation.navigate("Share", {})}
    />
  );
}

export function RunHeader({
  runId,
  name,
  rehearsal,
}: {
  runId: string;
  name: string;
  rehearsal: boolean;
}): ReactElement {
  const styles = useStyles();
  const navigation = useAppNavigation();
  return (
    <Row spread align="flex-start" gap="xs" style={styles.header}>
      <RunOptions />
      <Column align="center" style={styles.capsule}>
        <Text
          role="heading"
          variant="heading"
          numberOfLines={1}
          maxFontSizeMultiplier={1.2}
          style={styles.name}
        >
          {name}
        </Text>
        {!rehearsal && <Signals />}
      </Column>
      {rehearsal ? (
        <IconButton
          floating
          icon="lock-closed-outline"
          color="text"
          label="Preview the lock screen"
          onPress={() => navigation.navigate("LockScreenPreview")}
        />
      ) : (
        <ShareButton runId={runId} />
      )}
    </Row>
  );
}

const useStyles = themedStyles((colors) => ({
  header: { paddingHorizontal: SPACE.md, paddingTop: SPACE.sm, pointerEvents: "box-none" },
  capsule: {
    flexShrink: 1,
    minHeight: TARGET.race,
    justifyContent: "center",
    paddingHorizontal: SPACE.md,
    paddingVertical: SPACE.xs,
    borderRadius: TARGET.race / 2,
    borderWidth: 1,
    borderColor: colors.line,
    backgroundColor: colors.card,
  },
  name: { maxWidth: "100%", paddingHorizontal: SPACE.xs },
  signal: { flexShrink: 1, fontSize: 12, lineHeight: 16, textAlign: "center" },
}));
