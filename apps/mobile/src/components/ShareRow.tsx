import type { ReactElement } from "react";
import { ListCard, ListRow } from "../design-system";
import { useAppNavigation } from "./routes";
import { useAppSelector } from "../state/hooks";
import {
  selectLinkToCarry,
  selectOtherLinks,
  selectShare,
  type Share,
  type ShareTarget,
} from "../state/share/selectors";
import type { RootState } from "../state/types";

const STATUS_WORDS: Record<Share["status"], string> = {
  off: "Give your crew a link to follow you.",
  starting: "The link is pending.",
  on: "Sharing is on.",
  stopping: "Stopping is pending.",
};

function selectSubtitle(state: RootState, target: ShareTarget): string {
  const { status } = selectShare(state, target);
  if (status !== "off") return STATUS_WORDS[status];
  if (selectLinkToCarry(state, target)) return "This race has a link.";
  const isLive =
    "planId" in target && selectOtherLinks(state, target).some(({ planId }) => planId === target.planId);
  return isLive ? "An earlier link is still live." : STATUS_WORDS.off;
}

export function ShareRow({ target }: { target: ShareTarget }): ReactElement {
  const navigation = useAppNavigation();
  const subtitle = useAppSelector((state) => selectSubtitle(state, target));
  return (
    <ListCard>
      <ListRow
        icon="radio-outline"
        title="Share tracking"
        subtitle={subtitle}
        onPress={() => navigation.navigate("Share", target)}
      />
    </ListCard>
  );
}
