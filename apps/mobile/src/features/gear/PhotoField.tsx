import { useState, type ReactElement } from "react";
import { Button, Column, Panel, Row, SPACE, TARGET } from "../../design-system";
import type { PhotoSource } from "../../platform/photos/photoTypes";
import { useServices } from "../../state/hooks";
import { messageOf } from "../../lib/messageOf";
import { GearPhoto } from "./GearPhoto";
import type { PhotoChoice } from "../../state/gear/thunks";

interface PhotoFieldProps {
  savedUri: string | undefined;
  value: PhotoChoice;
  onChange: (choice: PhotoChoice) => void;
}

export function PhotoField({ savedUri, value, onChange }: PhotoFieldProps): ReactElement {
  const { platform } = useServices();
  const [problem, setProblem] = useState<string>();
  const uri = value.kind === "unchanged" ? savedUri : value.uri;

  async function pick(source: PhotoSource): Promise<void> {
    setProblem(undefined);
    try {
      const picked = await platform.photos.pick(source);
      if (picked) onChange({ kind: "picked", uri: picked });
    } catch (error) {
      setProblem(messageOf(error));
    }
  }

  return (
    <Column gap="sm">
      <Row gap="md" align="flex-start">
        <GearPhoto
          uri={uri}
          icon="image-outline"
          size={2 * TARGET.normal + SPACE.sm}
          label="Photo of the item"
        />
        <Column grow gap="sm">
          <Button
            label="Choose photo"
            icon="images-outline"
            variant="quiet"
            onPress={() => pick("library")}
          />
          {uri ? (
            <Button
              label="Remove photo"
              icon="close"
              variant="quiet"
              onPress={() => onChange({ kind: "none" })}
            />
          ) : (
            <Button label="Take photo" icon="camera-outline" variant="quiet" onPress={() => pick("camera")} />
          )}
        </Column>
      </Row>
      {problem ? <Panel tone="danger" message={problem} /> : null}
    </Column>
  );
}
