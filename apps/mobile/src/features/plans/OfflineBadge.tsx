import type { ReactElement } from "react";
import { Pill, Row, Text } from "../../design-system";
import { useAppSelector } from "../../state/hooks";
import { selectAvailableOffline, selectOfflineCopy } from "../../state/offline/slice";

export function OfflineBadge({ planId }: { planId: string }): ReactElement | null {
  const available = useAppSelector((state) => selectAvailableOffline(state, planId));
  const hasMap = useAppSelector((state) => selectOfflineCopy(state, planId)?.packKeys.length !== 0);
  if (!available) return null;
  return (
    <Row wrap>
      <Pill tone="good" icon="checkmark-circle" label="Available offline" />
      {!hasMap && (
        <Text variant="caption" color="muted">
          course line only
        </Text>
      )}
    </Row>
  );
}
