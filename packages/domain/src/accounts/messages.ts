export const TERMS_REQUIRED = 'You must agree to the Terms and Privacy Policy to continue';

export const PASSWORD_REQUIRED = 'Password is required';

export const BAD_CONFIRMATION_LINK = 'Authentication failed. Please try logging in again.';

export const NO_RESET_CODE = 'Invalid recovery link.';

export const BAD_EMAIL_CHANGE_LINK =
  'This link has expired, was already used, or belongs to another account.';

export const ownerMustActFirst = (teamTitle: string): string =>
  `To delete your account, you must either delete ${teamTitle}, or transfer ownership.`;
