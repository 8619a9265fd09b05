import { zodResolver } from "@hookform/resolvers/zod";
import { useMutation } from "@tanstack/react-query";
import { INVITATION_NEEDED, type Session, type SignIn, signInSchema, signUpSchema } from "@ultra/schema";
import { type ReactElement, useState } from "react";
import { FormProvider, useForm } from "react-hook-form";
import { request } from "./api";
import { Button } from "./parts/Button";
import { SelectField, TextField } from "./parts/fields";
import { Problem } from "./parts/Problem";
import { hasSessionEnded, setSession } from "./session";
import { UNIT_CHOICES } from "./unitChoices";

export function SignInPage(): ReactElement {
  const [isNew, setIsNew] = useState(false);
  // Few servers want one, so the field appears once this one has asked.
  const [needsInvitation, setNeedsInvitation] = useState(false);
  const units = navigator.language.endsWith("-US") ? "imperial" : "metric";
  const blank = { email: "", password: "", displayName: "", units };
  const form = useForm<SignIn>({
    defaultValues: blank,
    resolver: zodResolver(isNew ? signUpSchema : signInSchema),
  });
  const enter = useMutation({
    mutationFn: (body: SignIn) =>
      request<Session>(null, "POST", isNew ? "/auth/sign-up" : "/auth/sign-in", body),
    onSuccess: setSession,
    onError: (error) => "code" in error && error.code === INVITATION_NEEDED && setNeedsInvitation(true),
  });

  function switchForm(): void {
    setIsNew(!isNew);
    form.reset(form.getValues());
    enter.reset();
  }

  return (
    <main className="sign-in stack">
      <svg viewBox="0 0 360 110" aria-hidden="true">
        <path d="M8 100 62 58l26 20 62-66 44 52 30-22 58 48 70 10" />
        <circle cx="62" cy="58" r="6" />
        <circle cx="150" cy="12" r="6" />
        <circle cx="282" cy="90" r="6" />
      </svg>
      <div>
        <p className="label accent">Ultra Companion</p>
        <h1>Plan your race</h1>
      </div>
      <p className="muted">
        Set out the course, checkpoints and fueling here. Your phone runs the plan, with or without signal.
      </p>
      {hasSessionEnded() && (
        <p className="panel warning" role="status">
          Your session has ended. Sign in again to carry on. Unsaved changes wait in this browser.
        </p>
      )}
      <FormProvider {...form}>
        <form className="stack" noValidate onSubmit={form.handleSubmit((body) => enter.mutate(body))}>
          {isNew && (
            <TextField name="displayName" label="Your name" autoComplete="name" hint="Your crew sees it." />
          )}
          <TextField name="email" label="E-mail" type="email" autoComplete="email" />
          <TextField
            name="password"
            label="Password"
            type="password"
            autoComplete={isNew ? "new-password" : "current-password"}
            hint={isNew && "At least 8 characters."}
          />
          {isNew && <SelectField name="units" label="Units" choices={UNIT_CHOICES} />}
          {isNew && needsInvitation && (
            <TextField name="invitationCode" label="Invitation code" autoComplete="off" autoFocus />
          )}
          <Problem error={enter.error} />
          <Button type="submit" look="accent" disabled={enter.isPending}>
            {isNew ? "Create account" : "Sign in"}
          </Button>
          <Button onClick={switchForm}>{isNew ? "I have an account" : "Create an account"}</Button>
        </form>
      </FormProvider>
    </main>
  );
}
