import type { ComponentProps, ReactElement } from "react";
import { EmptyState, Loading } from "../../design-system";
import { useAppSelector } from "../../state/hooks";
import { selectGearSync, selectLibrary } from "../../state/gear/slice";

type EmptyLibraryProps = ComponentProps<typeof EmptyState> & { lacking: "gear" | "kits" };

/** Until its first sync, a phone cannot tell whether the account is empty too. */
export function EmptyLibrary({ lacking, ...whenEmpty }: EmptyLibraryProps): ReactElement {
  const everSynced = useAppSelector((state) => selectLibrary(state).revision > 0);
  const { running, failures } = useAppSelector(selectGearSync);
  if (everSynced) return <EmptyState {...whenEmpty} />;
  if (running && failures === 0) return <Loading label={`Fetching your ${lacking}`} />;
  return (
    <EmptyState
      icon="cloud-download-outline"
      title={`No ${lacking} on this phone yet`}
      message="What your account holds appears after the first sync."
      action={whenEmpty.action}
    />
  );
}
