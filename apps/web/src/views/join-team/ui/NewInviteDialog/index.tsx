'use client';

import { Button, Dialog } from '@alumni/ui';

import { type FoundInvite, InviteCodeForm } from '@/widgets/invite-code';

interface NewInviteDialogProps {
  teamTitle: string;
  onFound: (found: FoundInvite) => void;
  onClose: () => void;
}

export const NewInviteDialog = ({ teamTitle, onFound, onClose }: NewInviteDialogProps) => (
  <Dialog
    open
    onOpenChange={onClose}
    title="The Invite Was Replaced"
    description={`${teamTitle} replaced its code and link while you were typing. Ask a teammate for the new one. Your answers are kept.`}
  >
    <InviteCodeForm onFound={onFound}>
      <Button variant="outline" size="lg" onClick={onClose}>
        Not Now
      </Button>
    </InviteCodeForm>
  </Dialog>
);
