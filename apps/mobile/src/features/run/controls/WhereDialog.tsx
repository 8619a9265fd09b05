import { formatNearDistance } from "@ultra/presentation";
import type { ReactElement } from "react";
import { Button, Dialog, ListCard, ListRow } from "../../../design-system";
import { selectReadout } from "../../../state/run/selectors";
import { useCommand } from "../useCommand";
import { useView } from "../useView";
import { selectClaims } from "./nextStep";

/** For an arrival that a good GPS contradicts: a slip of the thumb would hide that checkpoint's cutoff and list. */
export function WhereDialog({ onClose }: { onClose: () => void }): ReactElement {
  const command = useCommand();
  const hasFix = useView(selectReadout, ({ position }) => position !== null);
  const choices = useView(selectClaims, (claims, { units }) =>
    claims.map(({ aheadM, ...claim }) => ({
      ...claim,
      place: `${formatNearDistance(Math.abs(aheadM), units)} ${aheadM < 0 ? "back" : "ahead"}`,
    })),
  );
  return (
    <Dialog title="Where have you arrived?" onClose={onClose}>
      <ListCard>
        {choices?.map((choice, index) => (
          <ListRow
            key={index}
            title={choice.name}
            subtitle={hasFix ? `GPS puts it ${choice.place}` : `No GPS yet. Last known to be ${choice.place}`}
            onPress={() => {
              onClose();
              command(choice.command);
            }}
          />
        ))}
      </ListCard>
      <Button large variant="quiet" label="Cancel" onPress={onClose} />
    </Dialog>
  );
}
