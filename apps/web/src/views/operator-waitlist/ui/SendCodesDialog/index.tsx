import { INVITATION_DAYS, type WaitlistRow } from '@alumni/domain/operator';
import { countOf } from '@alumni/domain/text';
import { ConfirmDialog } from '@alumni/ui';

import { useSendCodes } from '@/entities/operator';
import { notify } from '@/shared/notify';

interface SendCodesDialogProps {
  entries: WaitlistRow[];
  onSent: () => void;
  onClose: () => void;
}

export const SendCodesDialog = ({ entries, onSent, onClose }: SendCodesDialogProps) => {
  const send = useSendCodes({
    onSuccess: ({ sent }) => {
      const passedOver =
        sent < entries.length ? ' The others have created a team or left the waitlist.' : '';
      notify.success(`${countOf(sent, 'code')} on the way.${passedOver}`);
      onSent();
      onClose();
    },
  });

  return (
    <ConfirmDialog
      open
      onOpenChange={onClose}
      title="Send a Code"
      description={`Each request gets an email with its own code, which creates one team and works for ${INVITATION_DAYS} days.`}
      confirmLabel={`Send ${countOf(entries.length, 'code')}`}
      pending={send.isPending}
      error={send.error?.message}
      onConfirm={() => send.mutate({ entryIds: entries.map(({ id }) => id) })}
    >
      <ul className="divide-y divide-ink/15 bg-muted wrap-anywhere">
        {entries.map(({ id, email, teamName, stage }) => (
          <li key={id} className="px-3 py-2">
            <p className="font-medium">{email}</p>
            <p className="text-subtle">
              {teamName}
              {stage === 'invited' && ' (sent before)'}
            </p>
          </li>
        ))}
      </ul>
    </ConfirmDialog>
  );
};
