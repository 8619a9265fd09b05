import isEqual from "fast-deep-equal";
import { useState, type ReactElement } from "react";
import {
  Card,
  Column,
  EmptyState,
  Screen,
  Section,
  Segmented,
  SPACE,
  Text,
  themedStyles,
} from "../../../design-system";
import type { ScreenProps } from "../../../components/routes";
import { ongoingText } from "../../../platform/lockScreen/ongoingText";
import { useAppDispatch, useAppSelector } from "../../../state/hooks";
import { RehearsalBar } from "../RehearsalBar";
import { answerReminders } from "../../../state/alerts/thunks";
import { ActivityPicture, IslandPicture } from "./ActivityPicture";
import { selectActivitySubject, selectResultContent } from "../../../state/lockScreen/selectors";

const MOMENTS = [
  { value: "now", label: "Now" },
  { value: "ended", label: "If you finish now" },
] as const;

export function LockScreenPreviewScreen({ navigation }: ScreenProps<"LockScreenPreview">): ReactElement {
  const styles = useStyles();
  const dispatch = useAppDispatch();
  const [moment, setMoment] = useState<"now" | "ended">("now");
  const content = useAppSelector(
    (state) => (moment === "now" ? selectActivitySubject(state)?.content() : selectResultContent(state)),
    isEqual,
  );
  if (!content) {
    const action = { label: "Go back", onPress: () => navigation.goBack() };
    const message = "Start a run or a rehearsal to see what a locked phone shows.";
    return <EmptyState icon="lock-closed-outline" title="No run to show" message={message} action={action} />;
  }

  const ongoing = ongoingText(content);
  return (
    <>
      <RehearsalBar />
      <Screen testID="lock-screen-preview">
        <Text color="muted">
          A preview of what a locked phone shows. The phone’s own type and spacing differ a little.
        </Text>
        <Segmented label="Show it" options={MOMENTS} value={moment} onChange={setMoment} />
        <Section title="iPhone">
          <Column gap="lg" style={styles.wallpaper}>
            <IslandPicture content={content} />
            <ActivityPicture content={content} onAnswer={(answer) => dispatch(answerReminders(answer))} />
          </Column>
        </Section>
        <Section title="Android">
          <Card testID="ongoing-picture">
            <Column gap="xs">
              <Text variant="caption" color="muted">{`Ultra Companion · ${ongoing.subtitle}`}</Text>
              <Text variant="strong">{ongoing.title}</Text>
              <Text variant="caption">{ongoing.body}</Text>
            </Column>
          </Card>
        </Section>
      </Screen>
    </>
  );
}

const useStyles = themedStyles((colors) => ({
  // Edge to edge, so that the activity is as wide as on a real lock screen.
  wallpaper: {
    marginHorizontal: -SPACE.lg,
    paddingHorizontal: SPACE.sm,
    paddingVertical: SPACE.lg,
    backgroundColor: colors.line,
  },
}));
