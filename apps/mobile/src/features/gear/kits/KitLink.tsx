import type { ReactElement } from "react";
import { Button, Section, useAttempt, useConfirm } from "../../../design-system";
import { useAppDispatch } from "../../../state/hooks";
import { LinkCard } from "../../../components/LinkCard";
import { stopSharingKit } from "../../../state/gear/kitThunks";

export function KitLink({ kitId, url }: { kitId: string; url: string }): ReactElement {
  const dispatch = useAppDispatch();
  const confirm = useConfirm();
  const stop = useAttempt("The kit may still be shared", () => dispatch(stopSharingKit(kitId)));

  async function askToStop(): Promise<void> {
    const confirmed = await confirm({
      title: "Stop sharing this kit?",
      message: "Its link stops working. Sharing it again makes a new link.",
      confirmLabel: "Stop sharing",
      destructive: true,
    });
    if (confirmed) await stop.onPress();
  }

  return (
    <Section title="Shared with crew">
      <LinkCard url={url} invitation="My kit list:" />
      <Button label="Stop sharing" variant="quietDanger" busy={stop.busy} onPress={askToStop} />
    </Section>
  );
}
