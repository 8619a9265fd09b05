import { JUST_SLOW } from "@ultra/presentation";
import type { ReactElement } from "react";
import { useAppNavigation } from "../../../components/routes";
import { ListRow, useAttempt } from "../../../design-system";
import { useAppDispatch, useAppSelector } from "../../../state/hooks";
import { selectRecordedRun } from "../../../state/run/selectors";
import { selectMessagingRun, sayOk } from "../../../state/share/messages";
import type { RootState } from "../../../state/types";
import { useMessageView } from "./useMessageView";

export const selectMayMessage = (state: RootState): boolean => selectRecordedRun(state) !== null;
export const selectIsShared = (state: RootState): boolean => selectMessagingRun(state)?.shareWanted ?? false;

export function JustSlowRow(): ReactElement {
  const dispatch = useAppDispatch();
  const isSaid = useAppSelector((state) => selectMessagingRun(state)?.message?.isOk);
  const status = useMessageView()?.title;
  const { onPress } = useAttempt("Couldn't send that", () => dispatch(sayOk()));
  return (
    <ListRow
      icon="thumbs-up-outline"
      title={JUST_SLOW}
      subtitle={isSaid ? status : "Tell your crew"}
      onPress={onPress}
    />
  );
}

/** `onPress` lets a menu close before the screen opens. */
export function MessageCrewRow({ onPress }: { onPress?: () => void }): ReactElement {
  const navigation = useAppNavigation();
  const hasNeeds = useAppSelector((state) => !!selectMessagingRun(state)?.message?.needs.length);
  const status = useMessageView()?.title;
  function open(): void {
    onPress?.();
    navigation.navigate("MessageCrew");
  }
  return (
    <ListRow
      icon="chatbubble-outline"
      title="Message my crew"
      subtitle={hasNeeds ? status : undefined}
      onPress={open}
    />
  );
}
