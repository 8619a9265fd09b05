import Ionicons from "@expo/vector-icons/Ionicons";
import type { ReactElement } from "react";
import { StyleSheet, View } from "react-native";
import {
  Column,
  RADIUS,
  Row,
  SPACE,
  TARGET,
  Text,
  Touchable,
  type IconName,
  type TextVariant,
} from "../../../design-system";
import type { LockScreenContent, Words } from "../../../platform/lockScreen/lockScreenTypes";
import type { ReminderAnswer } from "../../../platform/notifications/notificationTypes";

const STATE_ICONS: Record<LockScreenContent["state"], IconName> = {
  beforeStart: "timer",
  running: "walk",
  atStation: "location",
  resting: "bed",
  sleeping: "moon",
  paused: "pause",
  offCourse: "warning",
  locating: "locate",
  atFinish: "flag",
  finished: "flag",
};

interface PictureProps {
  content: LockScreenContent;
}

function Line({ words, variant }: { words: Words | undefined; variant: TextVariant }): ReactElement | null {
  if (!words) return null;
  return (
    <Text
      variant={variant}
      numberOfLines={1}
      allowFontScaling={false}
      style={[styles.line, { color: words.color }]}
    >
      {words.text}
    </Text>
  );
}

function StateIcon({ content: { state, due, colors } }: PictureProps): ReactElement {
  return (
    <Ionicons aria-hidden name={due ? "notifications" : STATE_ICONS[state]} size={16} color={colors.tint} />
  );
}

/** The compact Dynamic Island, drawn by the app. */
export function IslandPicture({ content }: PictureProps): ReactElement {
  const { colors, distance, due, task, figure } = content;
  return (
    <Row testID="island-picture" spread style={[styles.island, { backgroundColor: colors.background }]}>
      <Row gap="xs">
        <StateIcon content={content} />
        <Line words={distance} variant="figureSm" />
      </Row>
      <View style={styles.camera} />
      <Line words={due ? task : figure} variant="figureSm" />
    </Row>
  );
}

/** The live activity, drawn by the app. */
export function ActivityPicture({
  content,
  onAnswer,
}: PictureProps & { onAnswer: (answer: ReminderAnswer) => void }): ReactElement {
  const { colors, label, title, figure, figureCaption, progress, distance, stats, cutoff, task, due } =
    content;
  const answerButton = (answer: ReminderAnswer["answer"], text: string, fill: string): ReactElement | null =>
    due === undefined ? null : (
      <Touchable
        onPress={() => onAnswer({ answer, dueByMs: due.atMs, reminderIds: [due.id] })}
        style={[styles.answer, { backgroundColor: fill }]}
      >
        <Line words={{ text, color: colors.onTint }} variant="strong" />
      </Touchable>
    );

  return (
    <Column
      testID="activity-picture"
      gap="sm"
      style={[styles.activity, { backgroundColor: colors.background }]}
    >
      <Row align="flex-start">
        <Column grow>
          <Row gap="xs">
            <StateIcon content={content} />
            <Line words={{ text: label, color: colors.muted }} variant="caption" />
          </Row>
          <Line words={title} variant="title" />
        </Column>
        <Column align="flex-end">
          <Line words={{ text: figureCaption, color: colors.muted }} variant="caption" />
          <Line words={figure} variant="figureLg" />
        </Column>
      </Row>
      {progress !== undefined && (
        <View style={[styles.bar, { backgroundColor: `${colors.muted}40` }]}>
          <View style={[styles.bar, { backgroundColor: colors.tint, width: `${100 * progress}%` }]} />
        </View>
      )}
      <Row spread wrap gap="xs">
        {[distance, ...stats].map((words, index) => (
          <Line key={index} words={words} variant="figureSm" />
        ))}
      </Row>
      {(task ?? cutoff) && (
        <Row>
          <Column grow>
            <Line words={task} variant={due ? "heading" : "strong"} />
            <Line words={cutoff} variant={due ? "caption" : "strong"} />
          </Column>
          {answerButton("snooze", "Snooze", colors.muted)}
          {answerButton("done", "Done", colors.tint)}
        </Row>
      )}
    </Column>
  );
}

const styles = StyleSheet.create({
  line: { flexShrink: 1 },
  island: {
    alignSelf: "center",
    width: 270,
    height: 38,
    paddingHorizontal: SPACE.md,
    borderRadius: RADIUS.pill,
  },
  camera: { width: 64 },
  activity: { padding: SPACE.md, borderRadius: 22 },
  bar: { height: 4, borderRadius: RADIUS.pill },
  answer: {
    width: 76,
    height: TARGET.normal,
    alignItems: "center",
    justifyContent: "center",
    borderRadius: RADIUS.callout,
  },
});
