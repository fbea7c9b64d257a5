import { route } from '@/shared/api';

export const accountRoutes = {
  session: route('GET /api/auth/session'),
  settings: route('GET /api/account'),
  resetLink: route('GET /api/auth/reset-password'),
  signUp: route('POST /api/auth/sign-up'),
  resend: route('POST /api/auth/resend'),
  confirm: route('POST /api/auth/confirm'),
  signIn: route('POST /api/auth/sign-in'),
  signOut: route('POST /api/auth/sign-out'),
  forgotPassword: route('POST /api/auth/forgot-password'),
  resetPassword: route('POST /api/auth/reset-password'),
  rename: route('PUT /api/account/name'),
  setNotifications: route('PATCH /api/account/notifications'),
  changePassword: route('PUT /api/account/password'),
  requestEmailChange: route('POST /api/account/email'),
  confirmEmailChange: route('PUT /api/account/email'),
  erase: route('DELETE /api/account'),
};
