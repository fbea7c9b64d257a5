'use client';

import type { Addressee } from '@alumni/domain/accounts';

import { writeHook } from '@/shared/writes';

import { accountRoutes } from '../api/account-routes';

export const useCreateAccount = writeHook(accountRoutes.signUp, { showsError: true });
export const useResendConfirmation = writeHook(accountRoutes.resend);
export const useConfirmSignUp = writeHook(accountRoutes.confirm, { showsError: true });
export const useSignIn = writeHook(accountRoutes.signIn, { showsError: true });
export const useForgotPassword = writeHook(accountRoutes.forgotPassword, { showsError: true });
export const useSetNewPassword = writeHook(accountRoutes.resetPassword, { showsError: true });
export const useRename = writeHook(accountRoutes.rename, { showsError: true });
export const useSetNotifications = writeHook(accountRoutes.setNotifications);
export const useReplacePassword = writeHook(accountRoutes.changePassword, { showsError: true });
export const useRequestEmailChange = writeHook(accountRoutes.requestEmailChange, {
  showsError: true,
});
export const useConfirmEmailChange = writeHook(accountRoutes.confirmEmailChange, {
  showsError: true,
});
export const useEraseAccount = writeHook(accountRoutes.erase, { showsError: true });
export const useCancelEmailChange = writeHook(accountRoutes.cancelEmailChange);
export const useSendIdentityCode = writeHook(accountRoutes.identityCode);
export const useEnterCode = writeHook(accountRoutes.enterCode, { showsError: true });

/** With a name, the code can make an account too. */
export const useSendCode = writeHook(
  (to: Addressee, key) =>
    to.firstName
      ? accountRoutes.signUpCode({ ...to, agreed: true }, key)
      : accountRoutes.signInCode({ email: to.email }, key),
  { showsError: true },
);
