import type { Plan } from "@ultra/schema";
import { useMemo, type ReactElement } from "react";
import {
  Button,
  Card,
  Column,
  Icon,
  IconButton,
  ListCard,
  ListRow,
  Panel,
  ProgressBar,
  Row,
  Text,
  useConfirm,
} from "../../design-system";
import { useAppDispatch, useAppSelector, useServices } from "../../state/hooks";
import { formatMegabytes, mapNeeds } from "../../state/offline/mapNeeds";
import {
  selectAvailableOffline,
  selectBasemap,
  selectOfflineCopy,
  selectTransfer,
} from "../../state/offline/slice";
import { downloadForOffline, removeOfflineCopy } from "../../state/offline/thunks";

export function OfflineDownload({ plan }: { plan: Plan }): ReactElement {
  const dispatch = useAppDispatch();
  const confirm = useConfirm();
  const { mapPacks } = useServices().platform;
  const basemap = useAppSelector(selectBasemap);
  const copy = useAppSelector((state) => selectOfflineCopy(state, plan.id));
  const transfer = useAppSelector((state) => selectTransfer(state, plan.id));
  const available = useAppSelector((state) => selectAvailableOffline(state, plan.id));
  const { estimatedBytes } = useMemo(
    () => mapNeeds(plan.routeGeo, mapPacks && basemap),
    [plan, mapPacks, basemap],
  );

  const download = (): void => void dispatch(downloadForOffline(plan.id));
  const remove = (): void => void dispatch(removeOfflineCopy(plan.id));

  async function askToRemove(): Promise<void> {
    const message = "The plan stays on this phone. Its map will need signal again.";
    if (await confirm({ title: "Remove the download?", message, confirmLabel: "Remove", destructive: true }))
      remove();
  }

  if (transfer?.status === "removing") return <Button busy variant="quiet" label="Removing the download" />;

  if (transfer?.status === "downloading") {
    return (
      <Card>
        <Row>
          <Column grow>
            <Text variant="strong">Downloading for offline</Text>
            {estimatedBytes > 0 && (
              <Text variant="caption" color="muted">
                {Math.floor(100 * transfer.fraction)}% of about {formatMegabytes(estimatedBytes)}. Keep the
                app open.
              </Text>
            )}
          </Column>
          <IconButton icon="close" label="Cancel the download" onPress={remove} />
        </Row>
        <ProgressBar label="Download" fraction={transfer.fraction} />
      </Card>
    );
  }

  if (available && copy) {
    const noMap = mapPacks ? "the server has no map of it" : "maps can't be stored here";
    return (
      <ListCard>
        <ListRow
          leading={<Icon name="checkmark-circle" size={22} color="ahead" />}
          title="Available offline"
          subtitle={
            copy.packKeys.length > 0
              ? `The plan and its map, ${formatMegabytes(copy.bytes)}.`
              : `The plan, with the course line only: ${noMap}.`
          }
          trailing={
            <IconButton
              icon="trash-outline"
              color="muted"
              label="Remove the download"
              onPress={askToRemove}
            />
          }
        />
      </ListCard>
    );
  }

  if (transfer || copy) {
    return (
      <Panel
        tone={transfer ? "danger" : "warning"}
        title="The download is incomplete"
        message={
          transfer?.message ?? "Part of this course's map is not on the phone. Only the rest will be fetched."
        }
      >
        <Button
          variant="quiet"
          icon="refresh"
          label={transfer ? "Try again" : "Download the rest"}
          onPress={download}
        />
        {copy && <Button variant="plain" label="Remove the download" onPress={askToRemove} />}
      </Panel>
    );
  }

  const size = estimatedBytes > 0 ? ` · about ${formatMegabytes(estimatedBytes)}` : "";
  return (
    <Button
      variant="quiet"
      icon="cloud-download-outline"
      label={`Download for offline${size}`}
      onPress={download}
    />
  );
}
