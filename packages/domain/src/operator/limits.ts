export const CONSOLE_PAGE_SIZE = 25;
export const INVITATION_DAYS = 30;
export const INVITATIONS_AT_ONCE = 100;

/** A team with this many members has taken root. */
export const THRIVING_MEMBERS = 10;
/** Days without activity after which a smaller team, or any team, counts as stalled. */
export const STALLED_DAYS = { small: 7, any: 60 };

export const MOVE_WAIT_DAYS = 3;
export const MOVE_CONFIRM_DAYS = 7;
export const STOPPED_MOVE_BARS_DAYS = 30;

export const REASON_MAX_LENGTH = 500;
export const OWNER_MESSAGE_MAX_LENGTH = 5000;
