import { zodResolver } from "@hookform/resolvers/zod";
import type { ReactElement } from "react";
import { useForm } from "react-hook-form";
import { Button, Dialog, FormField } from "../../design-system";
import { linkFormSchema } from "../../state/gear/itemForm";

interface ImportLinkDialogProps {
  onImport: (url: string) => void;
  onClose: () => void;
}

export function ImportLinkDialog({ onImport, onClose }: ImportLinkDialogProps): ReactElement {
  const { control, handleSubmit } = useForm({
    resolver: zodResolver(linkFormSchema),
    defaultValues: { url: "" },
  });
  const submit = handleSubmit(({ url }) => {
    onClose();
    onImport(url);
  });
  return (
    <Dialog title="Import from link" onClose={onClose}>
      <FormField
        control={control}
        name="url"
        label="Product page address"
        placeholder="https://"
        inputMode="url"
        autoCapitalize="none"
        autoCorrect={false}
        autoFocus
        onSubmitEditing={submit}
      />
      <Button large label="Import" onPress={submit} />
      <Button large label="Cancel" variant="quiet" onPress={onClose} />
    </Dialog>
  );
}
