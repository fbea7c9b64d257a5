import type { CodeRow } from '@alumni/domain/operator';

import { ConsoleConfirmDialog, useRevokeCode } from '@/entities/operator';

export const RevokeCodeDialog = ({ code, onClose }: { code: CodeRow; onClose: () => void }) => (
  <ConsoleConfirmDialog
    title="Revoke Code"
    description={
      <>
        <strong className="font-mono">{code.code}</strong> ({code.label}) will stop working at once,
        even for someone who is halfway through creating a team. Teams it has created stay. This
        cannot be undone.
      </>
    }
    confirmLabel="Revoke"
    write={useRevokeCode()}
    input={{ codeId: code.id }}
    successMessage="Code revoked."
    onClose={onClose}
  />
);
