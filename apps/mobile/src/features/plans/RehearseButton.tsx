import { useState, type ReactElement } from "react";
import { SpeechSwitch } from "../../components/SpeechSwitch";
import { Button, Dialog, Segmented, showNotice, Text } from "../../design-system";
import { useAppDispatch } from "../../state/hooks";
import { messageOf } from "../../lib/messageOf";
import { startRehearsal } from "../../state/rehearsal/thunks";
import { SPEED_UPS, USUAL_SPEED_UP } from "../../state/rehearsal/speeds";

const SPEEDS = SPEED_UPS.map((value) => ({ value, label: `${value}×` }));
const DAYS = [
  { value: 0.9, label: "Strong" },
  { value: 1, label: "On plan" },
  { value: 1.3, label: "Rough" },
];

export function RehearseButton({ planId }: { planId: string }): ReactElement {
  const dispatch = useAppDispatch();
  const [asking, setAsking] = useState(false);
  const [speedUp, setSpeedUp] = useState(USUAL_SPEED_UP);
  const [paceFactor, setPaceFactor] = useState(1);

  function start(): void {
    setAsking(false);
    dispatch(startRehearsal({ planId, speedUp, paceFactor })).catch((error) =>
      showNotice({ title: "Couldn't start the rehearsal", message: messageOf(error), tone: "danger" }),
    );
  }

  return (
    <>
      <Button
        large
        variant="quiet"
        icon="play-forward-outline"
        label="Rehearse"
        onPress={() => setAsking(true)}
      />
      {asking && (
        <Dialog title="Rehearse this plan" onClose={() => setAsking(false)}>
          <Text color="muted">
            Watch a simulated runner meet every reminder, checkpoint and cutoff. Nothing is saved or shared.
          </Text>
          <Segmented<number> label="Speed" options={SPEEDS} value={speedUp} onChange={setSpeedUp} />
          <Segmented label="Kind of day" options={DAYS} value={paceFactor} onChange={setPaceFactor} />
          <SpeechSwitch />
          <Button large label="Start rehearsal" onPress={start} />
          <Button variant="plain" label="Cancel" onPress={() => setAsking(false)} />
        </Dialog>
      )}
    </>
  );
}
