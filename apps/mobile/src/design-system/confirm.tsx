import { createContext, useCallback, useContext, useState, type ReactElement, type ReactNode } from "react";
import { Button } from "./Button";
import { Dialog } from "./Dialog";
import { Text } from "./Text";
import { useJustAppeared } from "./useJustAppeared";

interface Question {
  title: string;
  message: string;
  confirmLabel: string;
  cancelLabel?: string;
  destructive?: boolean;
  /** For what a double tap must never do: the answer may open under the finger that asked. */
  guarded?: boolean;
}

type Confirm = (question: Question) => Promise<boolean>;

const ConfirmContext = createContext<Confirm>(() =>
  Promise.reject(new Error("No ConfirmProvider is mounted")),
);

function ConfirmButton({ question, onPress }: { question: Question; onPress: () => void }): ReactElement {
  const { confirmLabel, destructive, guarded } = question;
  const disabled = useJustAppeared() && guarded;
  return (
    <Button
      large
      label={confirmLabel}
      variant={destructive ? "danger" : "primary"}
      disabled={disabled}
      onPress={onPress}
    />
  );
}

/** Drawn by the app, since the system's alert has small buttons and does nothing in a browser. */
export function ConfirmProvider({ children }: { children: ReactNode }): ReactElement {
  const [open, setOpen] = useState<Question & { resolve: (confirmed: boolean) => void }>();
  const confirm = useCallback<Confirm>(
    (question) => new Promise((resolve) => setOpen({ ...question, resolve })),
    [],
  );

  function answer(confirmed: boolean): void {
    setOpen(undefined);
    open?.resolve(confirmed);
  }

  return (
    <ConfirmContext value={confirm}>
      {children}
      {open && (
        <Dialog title={open.title} onClose={() => answer(false)}>
          <Text color="muted">{open.message}</Text>
          <ConfirmButton question={open} onPress={() => answer(true)} />
          <Button large label={open.cancelLabel ?? "Cancel"} variant="quiet" onPress={() => answer(false)} />
        </Dialog>
      )}
    </ConfirmContext>
  );
}

export function useConfirm(): Confirm {
  return useContext(ConfirmContext);
}
