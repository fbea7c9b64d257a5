import { expireMail, reportMailOutcomes } from '../../platform/mail';
import type { Job } from '../../platform/queue';
import { sendResetLink, sendSignInCode } from '../accounts';
import { promptGraduates } from '../graduation';
import { deleteImageFiles, sweepImages } from '../images';
import { forgetOldInvitations, releaseLostInvitations, writeInvitations } from '../invitations';
import { mailMonthlyNews, startMonthlyNews } from '../news';
import { forgetOldNotices } from '../notices';
import { notifyAttendees, notifyOfMessage, notifyOfPost } from '../notifications';
import { finishMoves, tallyTeams } from '../operator';
import { alertOperators } from '../ownership';
import { extendOpenSeasons, matchMemberLater } from '../roster';
import { forgetExpired, releaseAbandonedJobs } from './housekeeping';
import { MAIL_RULES } from './mail-rules';

export const JOBS: Job[] = [
  sendResetLink,
  sendSignInCode,
  forgetOldNotices,

  reportMailOutcomes(MAIL_RULES),
  expireMail,
  deleteImageFiles,
  sweepImages,
  notifyOfMessage,
  notifyOfPost,
  notifyAttendees,
  startMonthlyNews,
  mailMonthlyNews,
  writeInvitations,
  releaseLostInvitations,
  forgetOldInvitations,
  promptGraduates,
  alertOperators,
  finishMoves,
  tallyTeams,
  matchMemberLater,
  extendOpenSeasons,
  forgetExpired,
  releaseAbandonedJobs,
];
