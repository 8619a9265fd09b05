import { zodResolver } from "@hookform/resolvers/zod";
import { passwordChangeSchema, userSchema } from "@ultra/schema";
import type { ReactElement, ReactNode } from "react";
import { useForm } from "react-hook-form";
import { z } from "zod";
import { FailedRequest } from "../../api/FailedRequest";
import { Button, Dialog, FormField, Panel, showNotice } from "../../design-system";
import { useAppDispatch } from "../../state/hooks";
import { messageOf } from "../../lib/messageOf";
import { changeDisplayName } from "../../state/session/profile";
import { changePassword } from "../../state/session/thunks";

interface FormDialogProps {
  title: string;
  state: { isSubmitting: boolean; errors: { root?: { message?: string } } };
  onSave: () => void;
  onClose: () => void;
  children: ReactNode;
}

function FormDialog({ title, state, onSave, onClose, children }: FormDialogProps): ReactElement {
  return (
    <Dialog title={title} onClose={onClose}>
      {children}
      {state.errors.root && <Panel tone="danger" message={state.errors.root.message} />}
      <Button large label="Save" busy={state.isSubmitting} onPress={onSave} />
      <Button large label="Cancel" variant="quiet" onPress={onClose} />
    </Dialog>
  );
}

export function NameDialog({
  displayName,
  onClose,
}: {
  displayName: string;
  onClose: () => void;
}): ReactElement {
  const dispatch = useAppDispatch();
  const { control, handleSubmit, setError, formState } = useForm({
    resolver: zodResolver(userSchema.pick({ displayName: true })),
    defaultValues: { displayName },
  });
  const save = handleSubmit((typed) =>
    dispatch(changeDisplayName(typed.displayName)).then(onClose, ({ message }) =>
      setError("root", { message }),
    ),
  );
  return (
    <FormDialog title="Change your name" state={formState} onSave={save} onClose={onClose}>
      <FormField
        control={control}
        name="displayName"
        label="Display name"
        hint="Your crew sees it on your links."
        autoComplete="name"
        autoFocus
        onSubmitEditing={save}
      />
    </FormDialog>
  );
}

// Typed twice, because only the server's operator can reset a mistyped one.
const passwordFormSchema = passwordChangeSchema
  .extend({ repeated: z.string() })
  .refine(({ newPassword, repeated }) => newPassword === repeated, {
    path: ["repeated"],
    error: "The two passwords differ",
  });

export function PasswordDialog({ onClose }: { onClose: () => void }): ReactElement {
  const dispatch = useAppDispatch();
  const { control, handleSubmit, setError, formState } = useForm({
    resolver: zodResolver(passwordFormSchema),
    defaultValues: { currentPassword: "", newPassword: "", repeated: "" },
  });
  const save = handleSubmit(async ({ currentPassword, newPassword }) => {
    try {
      await dispatch(changePassword({ currentPassword, newPassword }));
      onClose();
      showNotice({ tone: "good", title: "Password changed", message: "Your other devices are signed out." });
    } catch (error) {
      const wrong = error instanceof FailedRequest && error.code === "wrong_password";
      setError(wrong ? "currentPassword" : "root", { message: messageOf(error) });
    }
  });
  const secret = {
    control,
    secureTextEntry: true,
    autoCapitalize: "none",
    autoComplete: "new-password",
  } as const;
  return (
    <FormDialog title="Change password" state={formState} onSave={save} onClose={onClose}>
      <FormField
        {...secret}
        name="currentPassword"
        label="Current password"
        autoComplete="current-password"
        autoFocus
      />
      <FormField {...secret} name="newPassword" label="New password" hint="At least 8 characters." />
      <FormField {...secret} name="repeated" label="New password again" />
    </FormDialog>
  );
}
