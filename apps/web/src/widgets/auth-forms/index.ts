export * from './ui/ConfirmPasswordForm';
export * from './ui/ForgotPasswordForm';
export * from './ui/LogInForm';
export * from './ui/NewPasswordForm';
export * from './ui/NewAccountForm';
