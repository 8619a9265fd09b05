import { useEffect, useEffectEvent, useState } from "react";
import { syncWanted } from "../../state/gear/slice";
import { useAppDispatch } from "../../state/hooks";

/**
 * For a form over an item or a kit: fetches what other phones changed, and hands it to `show` for as long as
 * nothing has been typed.
 */
export function useFreshRecord<Record>(
  record: Record | undefined,
  isEdited: boolean,
  show: (record: Record) => void,
): void {
  const dispatch = useAppDispatch();
  const [first] = useState(record);
  const showIfUntouched = useEffectEvent(() => {
    if (record && record !== first && !isEdited) show(record);
  });
  useEffect(() => void dispatch(syncWanted()), [dispatch]);
  useEffect(() => showIfUntouched(), [record]);
}
