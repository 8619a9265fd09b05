import { zodResolver } from "@hookform/resolvers/zod";
import { INVITATION_NEEDED, signInSchema, signUpSchema } from "@ultra/schema";
import { useEffect, useState, type ReactElement } from "react";
import { useForm } from "react-hook-form";
import { z } from "zod";
import { FailedRequest } from "../../api/FailedRequest";
import { Button, FormField, Panel, RADIUS, TARGET, useTheme } from "../../design-system";
import { AppleSignInButton, authorizeWithApple } from "../../platform/appleSignIn";
import { useAppDispatch, useAppSelector } from "../../state/hooks";
import { selectUser } from "../../state/session/slice";
import { signIn, signInWithApple, signUp } from "../../state/session/thunks";

const newcomerSchema = signUpSchema.omit({ units: true });
// One form serves both, so that what was typed survives a change of mind. Signing in ignores the name.
const returningSchema = signInSchema.extend({
  displayName: z.string(),
  invitationCode: z.string().optional(),
});

const FORGOTTEN_PASSWORD = "Whoever runs your server can reset a forgotten password.";

export function CredentialsForm({ creating }: { creating: boolean }): ReactElement {
  const dispatch = useAppDispatch();
  const { scheme } = useTheme();
  const knownEmail = useAppSelector(selectUser)?.email;
  const { control, handleSubmit, setError, clearErrors, setFocus, getValues, formState } = useForm({
    resolver: zodResolver(creating ? newcomerSchema : returningSchema),
    defaultValues: { displayName: "", email: knownEmail ?? "", password: "", invitationCode: "" },
  });
  const [askingApple, setAskingApple] = useState(false);
  // Few servers want one, so the field appears once this one has asked.
  const [needsInvitation, setNeedsInvitation] = useState(false);
  const busy = formState.isSubmitting || askingApple;
  useEffect(() => clearErrors(), [clearErrors, creating]);

  function showFailure(error: Error): void {
    if (error instanceof FailedRequest && error.code === INVITATION_NEEDED) {
      setNeedsInvitation(true);
      return setError("invitationCode", { message: error.message }, { shouldFocus: true });
    }
    const aboutEmail =
      error instanceof FailedRequest && error.problems.some(({ field }) => field === "email");
    setError(
      aboutEmail ? "email" : "root",
      { type: error instanceof FailedRequest ? error.code : undefined, message: error.message },
      { shouldFocus: true },
    );
  }

  const submit = handleSubmit(({ displayName, invitationCode, ...credentials }) =>
    dispatch(creating ? signUp({ ...credentials, displayName, invitationCode }) : signIn(credentials)).catch(
      showFailure,
    ),
  );

  async function askApple(): Promise<void> {
    clearErrors();
    setAskingApple(true);
    const invitationCode = getValues("invitationCode");
    const authorize = (nonce: string) =>
      authorizeWithApple(nonce).then((credential) => credential && { ...credential, invitationCode });
    await dispatch(signInWithApple(authorize)).catch(showFailure);
    setAskingApple(false);
  }

  const failure = formState.errors.root;
  return (
    <>
      {creating && (
        <FormField
          control={control}
          name="displayName"
          label="Name"
          hint="Your followers see it."
          autoComplete="name"
          returnKeyType="next"
          submitBehavior="submit"
          onSubmitEditing={() => setFocus("email")}
        />
      )}
      <FormField
        control={control}
        name="email"
        label="E-mail"
        inputMode="email"
        autoComplete="email"
        autoCapitalize="none"
        autoCorrect={false}
        returnKeyType="next"
        submitBehavior="submit"
        onSubmitEditing={() => setFocus("password")}
      />
      <FormField
        control={control}
        name="password"
        label="Password"
        hint={creating ? "At least 8 characters." : undefined}
        secureTextEntry
        autoComplete={creating ? "new-password" : "current-password"}
        returnKeyType="go"
        onSubmitEditing={() => busy || submit()}
      />
      {needsInvitation && (
        <FormField
          control={control}
          name="invitationCode"
          label="Invitation code"
          autoCapitalize="none"
          autoCorrect={false}
          returnKeyType="go"
          onSubmitEditing={() => busy || submit()}
        />
      )}
      {failure && (
        <Panel
          tone="danger"
          title={failure.message}
          message={failure.type === "wrong_credentials" ? FORGOTTEN_PASSWORD : undefined}
        />
      )}
      <Button large label={creating ? "Create account" : "Sign in"} busy={busy} onPress={() => submit()} />
      <AppleSignInButton
        scheme={scheme}
        cornerRadius={RADIUS.button}
        height={TARGET.race}
        onPress={() => busy || askApple()}
      />
    </>
  );
}
