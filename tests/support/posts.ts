import { postAnnouncement } from '@alumni/core/announcements';
import { createEvent } from '@alumni/core/events';
import { sendMessage } from '@alumni/core/inbox';
import { postJob } from '@alumni/core/jobs';

export const EVENT = {
  title: 'Reunion',
  location: 'Chicago, IL',
  date: '2099-07-10',
  hour: 7,
  minute: 0,
  period: 'PM',
  timezone: 'EST',
};
export const JOB = {
  title: 'Analyst',
  companyName: 'Ottergrid',
  workType: 'remote',
  description: 'Numbers.',
};
export const ANNOUNCEMENT = {
  title: 'Practice moved',
  body: 'We are on the turf.',
  audience: 'all',
};

export const addEvent = (team, author, fields = {}) =>
  createEvent(author, { teamId: team.id, ...EVENT, ...fields });

export const addJob = (team, author, fields = {}) =>
  postJob(author, { teamId: team.id, ...JOB, ...fields });

export const addAnnouncement = (team, author, fields = {}) =>
  postAnnouncement(author, { teamId: team.id, ...ANNOUNCEMENT, ...fields });

export const addMessage = (team, sender, recipient, content = 'Hello') =>
  sendMessage(sender, { teamId: team.id, chatId: recipient.memberId, content });
