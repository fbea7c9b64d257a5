export const MAILED_CODE_LENGTH = 6;

export const MAILED_CODE_MINUTES = 10;

export const CODE_WANTED = `Enter the ${MAILED_CODE_LENGTH} digits from the email`;

/** A code however it was typed or pasted: "123 456" is 123456. */
export const digitsOf = (typed: string): string => typed.normalize('NFKC').replace(/\D/g, '');
