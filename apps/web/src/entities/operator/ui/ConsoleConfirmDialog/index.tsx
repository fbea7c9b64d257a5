import type { ComponentProps } from 'react';

import { ConfirmDialog } from '@alumni/ui';

import { notify } from '@/shared/notify';
import type { Write } from '@/shared/writes';

interface ConsoleConfirmDialogProps<Input> extends Pick<
  ComponentProps<typeof ConfirmDialog>,
  'title' | 'description' | 'confirmLabel'
> {
  write: Write<Input>;
  input: NoInfer<Input>;
  successMessage: string;
  onClose: () => void;
}

/** Asks before a console write that cannot be undone. It stands outside the row, which may then go. */
export const ConsoleConfirmDialog = <Input,>({
  write,
  input,
  successMessage,
  onClose,
  ...text
}: ConsoleConfirmDialogProps<Input>) => {
  const onSuccess = () => {
    notify.success(successMessage);
    onClose();
  };
  return (
    <ConfirmDialog
      {...text}
      open
      onOpenChange={onClose}
      tone="danger"
      pending={write.isPending}
      error={write.error?.message}
      onConfirm={() => write.mutate(input, { onSuccess })}
    />
  );
};
