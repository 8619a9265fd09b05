import type { ReactElement } from "react";
import { EmptyState, Loading } from "../design-system";
import type { Loaded } from "./loaders";
import { useAppNavigation } from "./routes";

interface UnopenedProps {
  subject: "plan" | "run";
  loaded: Exclude<Loaded<unknown>, { status: "ready" }>;
}

/** Stands in for a screen whose stored data is still being read, or could not be. */
export function Unopened({ subject, loaded }: UnopenedProps): ReactElement {
  const navigation = useAppNavigation();
  if (loaded.status === "loading") return <Loading label={`Opening the ${subject}`} />;
  const action = { label: "Go back", onPress: () => navigation.goBack() };
  return (
    <EmptyState
      icon="alert-circle-outline"
      title={`Couldn't open this ${subject}`}
      message={loaded.message}
      action={action}
    />
  );
}
