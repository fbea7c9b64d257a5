'use client';

import { type ComponentProps, type ReactNode, useState } from 'react';

import { LoadingBar, dynamic } from '@/shared/navigation';
import type { Write } from '@/shared/writes';

const ConfirmDialog = dynamic(async () => (await import('./dialog')).ConfirmDialog, {
  ssr: false,
  loading: LoadingBar,
});

export interface ConfirmedActionProps<Input> extends Pick<
  ComponentProps<typeof ConfirmDialog>,
  'title' | 'description' | 'confirmLabel'
> {
  /** One that `showsError`. */
  write: Write<Input>;
  input: NoInfer<Input>;
  /** Said before the reason, if the action fails. */
  failure?: string;
  /** The control that asks. */
  children: (ask: () => void) => ReactNode;
}

/** Asks before doing something that cannot be undone, and stays open to say so if it fails. */
export const ConfirmedAction = <Input,>({
  write,
  failure,
  children,
  input,
  ...text
}: ConfirmedActionProps<Input>) => {
  // Fixed when it is asked, so that a poll cannot change what "yes" means.
  const [question, setQuestion] = useState<{ input: Input; text: typeof text } | null>(null);
  const ask = () => {
    write.reset();
    setQuestion({ input, text });
  };
  const close = () => setQuestion(null);
  const { error } = write;
  return (
    <>
      {children(ask)}
      {question && (
        <ConfirmDialog
          {...question.text}
          open
          onOpenChange={close}
          tone="danger"
          pending={write.isPending}
          error={error && (failure ? `${failure} (${error.message})` : error.message)}
          onConfirm={() => write.mutate(question.input, { onSuccess: close })}
        />
      )}
    </>
  );
};
