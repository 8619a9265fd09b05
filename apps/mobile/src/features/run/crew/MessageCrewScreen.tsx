import { describeCrewText, JUST_SLOW } from "@ultra/presentation";
import { useSyncExternalStore, type ReactElement } from "react";
import { Keyboard } from "react-native";
import { Button, Panel, Screen, Text, useAttempt } from "../../../design-system";
import { composeText } from "../../../platform/texting";
import { useAppDispatch, useAppSelector } from "../../../state/hooks";
import { selectReadout, selectRecordedRun } from "../../../state/run/selectors";
import { sayOk, selectMessagingRun, withdrawMessage } from "../../../state/share/messages";
import { DeadEnd } from "../DeadEnd";
import { RaceScope } from "../RaceScope";
import { useView } from "../useView";
import { NeedsList } from "./NeedsList";
import { useMessageView } from "./useMessageView";

function watchKeyboard(onChange: () => void): () => void {
  const watches = [
    Keyboard.addListener("keyboardDidShow", onChange),
    Keyboard.addListener("keyboardDidHide", onChange),
  ];
  return () => watches.forEach((watch) => watch.remove());
}

function TextButton({ words }: { words: string | null }): ReactElement {
  const body = useView(selectReadout, (readout, view) => describeCrewText(readout, words, view));
  const text = useAttempt("Couldn't open your messages", () => body && composeText(body));
  return <Button large variant="quiet" icon="chatbubble-outline" label="Text my crew" {...text} />;
}

function Messaging(): ReactElement {
  const dispatch = useAppDispatch();
  const isSignedIn = useAppSelector((state) => selectMessagingRun(state) !== undefined);
  const message = useMessageView();
  const isTyping = useSyncExternalStore(watchKeyboard, () => Keyboard.isVisible());
  const ok = useAttempt("Couldn't send that", () => dispatch(sayOk()));
  const withdraw = useAttempt("Couldn't take it back", () => dispatch(withdrawMessage()));
  // The status is in the footer, so that the list stays where it is under a finger. A keyboard needs its room.
  const footer = !isTyping && (
    <>
      {message && (
        <Panel testID="message-status" tone={message.tone} title={message.title} message={message.note} />
      )}
      <TextButton words={message?.isStanding ? message.words : null} />
    </>
  );
  return (
    <Screen testID="message-crew-screen" footer={footer}>
      {isSignedIn && <Button large icon="thumbs-up-outline" label={JUST_SLOW} onPress={ok.onPress} />}
      {isSignedIn && <NeedsList />}
      {message?.isStanding && <Text testID="message-words">{`Your message: ${message.words}`}</Text>}
      {message?.isStanding && <Button large variant="quietDanger" label="Take it back" {...withdraw} />}
      <Text color="muted">
        Everyone with your link sees this. It alerts nobody, so for help call the race or the emergency
        number. A text often gets through where data does not.
      </Text>
    </Screen>
  );
}

export function MessageCrewScreen(): ReactElement {
  const race = useAppSelector((state) => selectRecordedRun(state)?.race);
  if (!race) {
    return (
      <DeadEnd
        icon="chatbubble-outline"
        title="No run under way"
        message="You can message your crew between the start and the finish."
      />
    );
  }
  return (
    <RaceScope race={race}>
      <Messaging />
    </RaceScope>
  );
}
