import { useFocusEffect } from "@react-navigation/native";
import { useCallback, useState, type ReactElement } from "react";
import { Button, ListCard, ListRow, Section, useAttempt, useConfirm } from "../../design-system";
import { useAppDispatch, useAppSelector } from "../../state/hooks";
import { selectRecordedRun } from "../../state/run/selectors";
import { profileWanted, selectUser } from "../../state/session/slice";
import { deleteAccount, signOut } from "../../state/session/thunks";
import { RemoveFromPhoneButton } from "../../components/RemoveFromPhoneButton";
import { useAppNavigation } from "../../components/routes";
import { NameDialog, PasswordDialog } from "./accountDialogs";
import { SyncRow } from "./SyncRow";

export function AccountSection(): ReactElement | null {
  const dispatch = useAppDispatch();
  const navigation = useAppNavigation();
  const confirm = useConfirm();
  const user = useAppSelector(selectUser);
  const running = useAppSelector((state) => selectRecordedRun(state) !== null);
  const [editing, setEditing] = useState<"name" | "password">();
  const close = (): void => setEditing(undefined);
  useFocusEffect(useCallback(() => void dispatch(profileWanted()), [dispatch]));

  const leave = useAttempt("Couldn't sign out", () => dispatch(signOut()));
  const erase = useAttempt("Couldn't confirm the deletion", () => dispatch(deleteAccount()));

  async function askToLeave(): Promise<void> {
    const message = running
      ? "Your run keeps recording, but your crew gets no updates until you sign in again."
      : "Anything that has not synced stays on this phone until you sign in again.";
    if (await confirm({ title: "Sign out?", message, confirmLabel: "Sign out" })) await leave.onPress();
  }

  async function askToErase(): Promise<void> {
    const confirmed = await confirm({
      title: "Delete your account?",
      message: `${running ? "This ends the run in progress. " : ""}Your plans, runs, gear and photos are erased from the server and your phones, and your links stop working. This can't be undone.`,
      confirmLabel: "Delete everything",
      destructive: true,
    });
    if (confirmed) await erase.onPress();
  }

  if (!user) return null;
  return (
    <Section title="Account">
      <ListCard>
        <ListRow
          icon="person-outline"
          title="Display name"
          subtitle={user.displayName}
          onPress={() => setEditing("name")}
        />
        <ListRow
          icon="mail-outline"
          title={user.hasPassword ? "E-mail" : "Signed in with Apple"}
          subtitle={user.email ?? undefined}
        />
        {user.hasPassword && (
          <ListRow icon="key-outline" title="Change password" onPress={() => setEditing("password")} />
        )}
        <ListRow
          icon="radio-outline"
          title="Tracking links"
          onPress={() => navigation.navigate("LiveLinks")}
        />
        <SyncRow />
      </ListCard>
      <Button
        label="Sign out"
        icon="log-out-outline"
        variant="quiet"
        busy={leave.busy}
        onPress={askToLeave}
      />
      <RemoveFromPhoneButton variant="quiet" icon="phone-portrait-outline" />
      <Button
        label="Delete account"
        icon="trash-outline"
        variant="quietDanger"
        busy={erase.busy}
        onPress={askToErase}
      />
      {editing === "name" && <NameDialog displayName={user.displayName} onClose={close} />}
      {editing === "password" && <PasswordDialog onClose={close} />}
    </Section>
  );
}
