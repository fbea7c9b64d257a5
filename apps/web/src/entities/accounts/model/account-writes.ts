'use client';

import { writeHook } from '@/shared/writes';

import { accountRoutes } from '../api/account-routes';

export const useSignUp = writeHook(accountRoutes.signUp, { showsError: true });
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
