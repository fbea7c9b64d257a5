const WORDING = {
  left: (team: string) => `You left ${team}. Your profile and posts there were deleted.`,
  removed: (team: string) =>
    `An admin removed you from ${team}, and your profile and posts there were deleted. If that was a mistake, one of its admins can let you back in.`,
  declined: (team: string) =>
    `An admin of ${team} declined your request to join, and the answers you sent were deleted. If that was a mistake, speak to the person who invited you, then ask again.`,
  deleted: (team: string) => `The owner deleted ${team}, with everything in it.`,
};

export type NoticeKind = keyof typeof WORDING;

/** Why a team is no longer, or not, among someone's teams. */
export interface TeamNotice {
  id: string;
  kind: NoticeKind;
  teamTitle: string;
  createdAt: string;
}

export const NOTICE_DAYS = 365;

export const noticeText = ({ kind, teamTitle }: TeamNotice): string => WORDING[kind](teamTitle);
