export * from './model/useTyped';
export * from './ui/ConfirmPasswordForm';
export * from './ui/ForgotPasswordForm';
export * from './ui/LogInForm';
export * from './ui/MailedCodeForm';
export * from './ui/NewAccountForm';
export * from './ui/NewPasswordForm';
export * from './ui/StepCard';
