import type { ReactElement } from "react";
import { EmptyState, Loading, Screen } from "../../design-system";
import { useAppDispatch, useAppSelector } from "../../state/hooks";
import { EMPTY_LIBRARY } from "../../state/gear/library";
import { libraryOpened, selectLibraryStatus } from "../../state/gear/slice";

/** Shows its child once the stored library is open. */
export function LibraryGate({ children }: { children: ReactElement }): ReactElement {
  const dispatch = useAppDispatch();
  const status = useAppSelector(selectLibraryStatus);
  if (status === "ready") return children;
  return (
    <Screen>
      {status === "loading" ? (
        <Loading label="Opening your gear" />
      ) : (
        <EmptyState
          icon="alert-circle-outline"
          title="Couldn't open your gear"
          message="The copy on this phone can't be read. Everything that was synced is safe in your account."
          action={{ label: "Download it again", onPress: () => dispatch(libraryOpened(EMPTY_LIBRARY)) }}
        />
      )}
    </Screen>
  );
}
