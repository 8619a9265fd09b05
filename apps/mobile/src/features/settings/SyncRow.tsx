import type { ReactElement } from "react";
import { shallowEqual } from "react-redux";
import { ListRow } from "../../design-system";
import { useAppSelector, useServices } from "../../state/hooks";
import { describeAccountSync } from "./syncStatus";

export function SyncRow(): ReactElement {
  const { clock } = useServices().platform;
  const words = useAppSelector((state) => describeAccountSync(state, clock.nowMs()), shallowEqual);
  return <ListRow testID="account-sync" icon="sync-outline" {...words} />;
}
