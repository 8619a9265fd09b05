import { useState, type ReactElement } from "react";
import { StyleSheet, useWindowDimensions, View } from "react-native";
import { useSafeAreaInsets } from "react-native-safe-area-context";
import { Button, Column, PageHeading, Panel, Screen, SPACE } from "../../design-system";
import { RemoveFromPhoneButton } from "../../components/RemoveFromPhoneButton";
import { selectAccountWasDeleted } from "../../state/session/farewellSlice";
import { useAppDispatch, useAppSelector } from "../../state/hooks";
import { selectRun } from "../../state/run/selectors";
import { selectSessionStatus } from "../../state/session/slice";
import { signOut } from "../../state/session/thunks";
import { selectSettings } from "../../state/settings/slice";
import { CredentialsForm } from "./CredentialsForm";
import { RidgeIllustration } from "./RidgeIllustration";
import { ServerAddress } from "./ServerAddress";

/** On a shorter screen the picture would push the form under the keyboard. */
const LEAST_ILLUSTRATED_HEIGHT = 700;

const GREETINGS = {
  returning: ["Run your plan", "Checkpoints, cutoffs and fueling, with or without signal."],
  creating: ["Create your account", "One account for this app and the web planner."],
  expired: [
    "Sign in again",
    "Your session has ended. Nothing on this phone is lost, and uploads resume once you sign in.",
  ],
} as const;

interface SignInScreenProps {
  /** Lets a runner whose session ended start a race where there is no signal to sign in with. */
  onPostpone?: () => void;
}

export function SignInScreen({ onPostpone }: SignInScreenProps): ReactElement {
  const dispatch = useAppDispatch();
  const insets = useSafeAreaInsets();
  const expired = useAppSelector(selectSessionStatus) === "expired";
  const deleted = useAppSelector(selectAccountWasDeleted);
  const running = useAppSelector((state) => selectRun(state) !== null);
  const hasServer = useAppSelector(selectSettings).serverUrl !== "";
  const illustrated = useWindowDimensions().height >= LEAST_ILLUSTRATED_HEIGHT;
  const [creating, setCreating] = useState(false);
  const [title, message] = GREETINGS[expired && !deleted ? "expired" : creating ? "creating" : "returning"];
  return (
    <Column grow style={{ paddingTop: insets.top }}>
      <Screen>
        {illustrated && (
          <View aria-hidden style={styles.illustration}>
            <RidgeIllustration />
          </View>
        )}
        <PageHeading overline="Ultra Companion" title={title} message={message} />
        {deleted && (
          <Panel
            tone="warning"
            title="Your account was deleted"
            message={
              running
                ? "This run goes on. Export it from its summary, because this phone is cleared after that."
                : "Its data is erased from this phone too."
            }
          />
        )}
        {!hasServer && <ServerAddress />}
        <CredentialsForm creating={creating} />
        <Column gap="md" style={[styles.alternatives, { paddingBottom: insets.bottom }]}>
          {expired ? (
            <>
              {onPostpone && <Button variant="quiet" label="Continue offline" onPress={onPostpone} />}
              <Column>
                <Button variant="plain" label="Use another account" onPress={() => dispatch(signOut())} />
                <RemoveFromPhoneButton variant="plain" />
              </Column>
            </>
          ) : (
            <>
              <Button
                variant="plain"
                label={creating ? "I already have an account" : "Create an account"}
                onPress={() => setCreating(!creating)}
              />
              {hasServer && <ServerAddress />}
            </>
          )}
        </Column>
      </Screen>
    </Column>
  );
}

const styles = StyleSheet.create({
  illustration: { aspectRatio: 390 / 190, marginTop: -SPACE.lg, marginHorizontal: -SPACE.lg },
  alternatives: { flexGrow: 1, justifyContent: "space-between" },
});
