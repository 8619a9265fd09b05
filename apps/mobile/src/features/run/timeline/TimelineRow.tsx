import { describeTimelineRow, unbroken } from "@ultra/presentation";
import type { Timeline } from "@ultra/race-engine";
import { memo, type ReactElement } from "react";
import { Card, Icon, Row, SPACE, Text, themedStyles } from "../../../design-system";
import { CutoffLine } from "../../../components/CutoffLine";
import { Figure } from "../../../components/Figure";
import { PlaceAndTime } from "../PlaceAndTime";
import { useView, type Select } from "../useView";
import { Rail } from "./Rail";

interface TimelineRowProps {
  select: Select<Timeline>;
  index: number;
  onOpen: (checkpointId: string) => void;
}

export const TimelineRow = memo(function TimelineRow({
  select,
  index,
  onOpen,
}: TimelineRowProps): ReactElement | null {
  const styles = useStyles();
  const row = useView((state) => select(state)?.checkpoints[index], describeTimelineRow);
  if (!row) return null;
  const current = row.moment === "next" || row.moment === "here";
  return (
    <Row align="stretch">
      <Rail moment={row.moment} isFinish={row.isFinish} />
      <Card
        testID="checkpoint-row"
        onPress={() => onOpen(row.checkpointId)}
        style={[styles.card, current && styles.current]}
      >
        <PlaceAndTime
          label={row.place}
          title={row.name}
          variant="heading"
          figure={<Figure {...row.figure} trailing />}
        >
          {row.note ? (
            <Text variant="figureSm" color={current ? "accent" : "muted"} style={styles.note}>
              {unbroken(row.note)}
            </Text>
          ) : null}
        </PlaceAndTime>
        {row.cutoff && <CutoffLine {...row.cutoff} />}
        {row.light && (
          <Row align="flex-start">
            <Icon name="flashlight" size={18} color="warning" />
            <Text variant="figureSm" style={styles.light}>
              {row.light}
            </Text>
          </Row>
        )}
      </Card>
    </Row>
  );
});

const useStyles = themedStyles((colors) => ({
  card: { flex: 1, gap: SPACE.sm, paddingHorizontal: SPACE.md, paddingVertical: SPACE.md },
  current: { borderWidth: 2, borderColor: colors.accent, backgroundColor: colors.inset },
  light: { flex: 1 },
  note: { marginTop: SPACE.xs },
}));
