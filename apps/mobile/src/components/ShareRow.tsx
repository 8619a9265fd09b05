import type { ReactElement } from "react";
import { ListCard, ListRow } from "../design-system";
import { useAppNavigation } from "./routes";
import { useAppSelector } from "../state/hooks";
import { selectShare, type Share, type ShareTarget } from "../state/share/selectors";

const STATUS_WORDS: Record<Share["status"], string> = {
  off: "Give your crew a link to follow you.",
  starting: "The link is pending.",
  on: "Sharing is on.",
  stopping: "Stopping is pending.",
};

export function ShareRow({ target }: { target: ShareTarget }): ReactElement {
  const navigation = useAppNavigation();
  const status = useAppSelector((state) => selectShare(state, target).status);
  return (
    <ListCard>
      <ListRow
        icon="radio-outline"
        title="Share tracking"
        subtitle={STATUS_WORDS[status]}
        onPress={() => navigation.navigate("Share", target)}
      />
    </ListCard>
  );
}
