import { useEffect } from "react";
import { useAppDispatch } from "../state/hooks";
import { checkLinks } from "../state/share/thunks";

/** Asks the server for the account's links when a screen that shows them opens. */
export function useCheckedLinks(): void {
  const dispatch = useAppDispatch();
  useEffect(() => void dispatch(checkLinks()), [dispatch]);
}
