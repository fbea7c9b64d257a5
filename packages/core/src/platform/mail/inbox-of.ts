/** Many providers deliver `a.b+tag@` to the inbox of `ab@`. */
export const inboxOf = (email: string) => email.replace(/\+[^@]*|\.(?=.*@)/g, '');
