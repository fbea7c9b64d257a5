export * from './ui/ConfirmEmailChangePage';
export * from './ui/ConfirmSignUpPage';
export * from './ui/NewPasswordPage';
