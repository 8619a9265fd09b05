import type { ReactElement } from "react";
import { Button, useConfirm } from "../../design-system";
import { useAppDispatch } from "../../state/hooks";
import { itemOrKitDeleted } from "../../state/gear/slice";

interface DeleteButtonProps {
  label: string;
  itemOrKit: { id: string; name: string };
  consequence: string;
  onDeleted: () => void;
}

export function DeleteButton({ label, itemOrKit, consequence, onDeleted }: DeleteButtonProps): ReactElement {
  const dispatch = useAppDispatch();
  const confirm = useConfirm();

  async function ask(): Promise<void> {
    const title = `Delete ${itemOrKit.name}?`;
    if (!(await confirm({ title, message: consequence, confirmLabel: "Delete", destructive: true }))) return;
    dispatch(itemOrKitDeleted(itemOrKit.id));
    onDeleted();
  }

  return <Button label={label} icon="trash-outline" variant="quietDanger" onPress={ask} />;
}
