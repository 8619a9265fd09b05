import { useState, type ReactElement } from "react";
import { Button, Dialog, Field, ListCard, ListRow, Text } from "../../design-system";
import { useAppDispatch, useAppSelector } from "../../state/hooks";
import { messageOf } from "../../lib/messageOf";
import { selectSettings } from "../../state/settings/slice";
import { changeServerUrl } from "../../state/settings/thunks";

function ServerDialog({ current, onClose }: { current: string; onClose: () => void }): ReactElement {
  const dispatch = useAppDispatch();
  const [text, setText] = useState(current);
  const [error, setError] = useState<string>();

  async function save(): Promise<void> {
    try {
      await dispatch(changeServerUrl(text));
      onClose();
    } catch (refusal) {
      setError(messageOf(refusal));
    }
  }

  return (
    <Dialog title="Your server" onClose={onClose}>
      <Text color="muted">Use the address at which you open the web planner.</Text>
      <Field
        label="Server address"
        placeholder="https://races.example.com"
        value={text}
        onChangeText={setText}
        error={error}
        inputMode="url"
        autoCapitalize="none"
        autoCorrect={false}
        autoFocus
        onSubmitEditing={save}
      />
      <Button label="Save" onPress={save} />
      <Button label="Cancel" variant="quiet" onPress={onClose} />
    </Dialog>
  );
}

export function ServerAddress(): ReactElement {
  const { serverUrl } = useAppSelector(selectSettings);
  const [editing, setEditing] = useState(false);
  return (
    <>
      <ListCard>
        <ListRow
          icon="server-outline"
          title="Server"
          subtitle={serverUrl || "Set its address first"}
          onPress={() => setEditing(true)}
        />
      </ListCard>
      {editing && <ServerDialog current={serverUrl} onClose={() => setEditing(false)} />}
    </>
  );
}
