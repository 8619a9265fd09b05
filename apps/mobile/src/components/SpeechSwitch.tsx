import { SPEECH_SAMPLE } from "@ultra/presentation";
import type { ReactElement } from "react";
import { showNotice, SwitchRow } from "../design-system";
import { messageOf } from "../lib/messageOf";
import { useAppDispatch, useAppSelector, useServices } from "../state/hooks";
import { selectSettings, settingsChanged } from "../state/settings/slice";

/** Turning it on speaks a sample, so that the runner can set the volume. */
export function SpeechSwitch(): ReactElement {
  const dispatch = useAppDispatch();
  const { speech } = useServices().platform;
  const isOn = useAppSelector((state) => selectSettings(state).speech);

  function change(turnOn: boolean): void {
    dispatch(settingsChanged({ speech: turnOn }));
    (turnOn ? speech.say(SPEECH_SAMPLE) : speech.stop()).catch((error) =>
      showNotice({ tone: "danger", title: "Couldn't speak", message: messageOf(error) }),
    );
  }

  return (
    <SwitchRow
      icon="ear-outline"
      title="Speak aloud"
      subtitle="Reminders, checkpoints, cutoffs and wrong turns"
      value={isOn}
      onChange={change}
    />
  );
}
