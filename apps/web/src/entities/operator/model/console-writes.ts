'use client';

import { writeHook } from '@/shared/writes';

import { consoleRoutes } from '../api/console-routes';
import { consoleWriteHook } from './console-write-hook';

export const useWaitlistExport = writeHook(consoleRoutes.exportWaitlist);
export const useSendCodes = consoleWriteHook(consoleRoutes.sendCodes, { showsError: true });
export const useRemoveWaitlistEntry = consoleWriteHook(consoleRoutes.removeEntry, {
  showsError: true,
});
export const useCreateCode = consoleWriteHook(consoleRoutes.createCode, {
  showsError: true,
  adds: true,
});
export const useRevokeCode = consoleWriteHook(consoleRoutes.revokeCode, { showsError: true });
export const useDecideClaim = consoleWriteHook(consoleRoutes.decideClaim, { showsError: true });
export const useApproveSchool = consoleWriteHook(consoleRoutes.approveSchool, { showsError: true });
export const useMergeSchool = consoleWriteHook(consoleRoutes.mergeSchool, { showsError: true });
export const useSendTestMail = consoleWriteHook(consoleRoutes.sendTestMail);
export const useRetryMail = consoleWriteHook(consoleRoutes.retryMail);
export const useWriteToOwner = consoleWriteHook(consoleRoutes.writeToOwner, {
  showsError: true,
  adds: true,
});
export const usePauseMail = consoleWriteHook(consoleRoutes.pauseMail, { showsError: true });
export const useResumeMail = consoleWriteHook(consoleRoutes.resumeMail, { showsError: true });
export const useSuspendAccount = consoleWriteHook(consoleRoutes.suspend, { showsError: true });
export const useRestoreAccount = consoleWriteHook(consoleRoutes.restore, { showsError: true });
export const useStartMove = consoleWriteHook(consoleRoutes.startMove, { showsError: true });
export const useCancelMove = consoleWriteHook(consoleRoutes.cancelMove, { showsError: true });
export const useSettleOperatorReport = consoleWriteHook(consoleRoutes.settleReport, {
  showsError: true,
});
export const useMarkFeedback = consoleWriteHook(consoleRoutes.markFeedback);
