import { expireMail, sendMail } from '../../platform/mail';
import type { Job } from '../../platform/queue';
import { sendResetLink, sendSignInCode } from '../accounts';
import { promptGraduates } from '../graduation';
import { deleteImageFiles, sweepImages } from '../images';
import { notifyOfMessage, notifyOfPost } from '../notifications';
import { alertOperators } from '../ownership';
import { matchMemberLater } from '../roster';
import { forgetExpired, releaseAbandonedJobs } from './housekeeping';

export const JOBS: Job[] = [
  sendResetLink,
  sendSignInCode,
  sendMail,
  expireMail,
  deleteImageFiles,
  sweepImages,
  notifyOfMessage,
  notifyOfPost,
  promptGraduates,
  alertOperators,
  matchMemberLater,
  forgetExpired,
  releaseAbandonedJobs,
];
