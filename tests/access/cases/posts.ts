import { getGroupSize } from '@alumni/core/announcements';
import { findPlaces } from '@alumni/core/places';

import { ANNOUNCEMENT, EVENT, JOB, addAnnouncement, addEvent, addJob } from '../../support/posts';

/** The caller where they are on the team, so that the post is theirs to change. */
const authorFor = (world, caller) =>
  [world.member, world.admin].includes(caller) ? caller : world.owner;

const onPost =
  (add, name, body = undefined) =>
  async (world, caller) => ({
    params: { [name]: (await add(world.team, authorFor(world, caller))).id },
    body,
  });

const onEvent = (body = undefined) => onPost(addEvent, 'eventId', body);

export const cases = {
  'GET /api/teams/[teamId]/announcements': { allowed: 'member' },
  'POST /api/teams/[teamId]/announcements': {
    allowed: 'member',
    request: () => ({ body: ANNOUNCEMENT }),
  },
  'DELETE /api/teams/[teamId]/announcements/[announcementId]': {
    allowed: 'member',
    request: onPost(addAnnouncement, 'announcementId'),
  },
  'PUT /api/teams/[teamId]/announcements/[announcementId]/read': {
    allowed: 'member',
    request: onPost(addAnnouncement, 'announcementId'),
  },
  'GET /api/teams/[teamId]/announcements/group': { allowed: 'admin' },
  'POST /api/teams/[teamId]/announcements/group': {
    allowed: 'admin',
    request: async ({ team, owner }) => ({
      body: {
        ...ANNOUNCEMENT,
        groupLabel: 'Everyone',
        ...(await getGroupSize(owner, { teamId: team.id })),
      },
    }),
  },
  'PUT /api/teams/[teamId]/mail-setting': {
    allowed: 'admin',
    request: () => ({ body: { onlyAdminsMailAll: false } }),
  },
  'GET /api/teams/[teamId]/news': { allowed: 'member' },
  'GET /api/teams/[teamId]/jobs': { allowed: 'member' },
  'POST /api/teams/[teamId]/jobs': { allowed: 'member', request: () => ({ body: JOB }) },
  'PUT /api/teams/[teamId]/jobs/[jobId]': {
    allowed: 'member',
    request: onPost(addJob, 'jobId', JOB),
  },
  'DELETE /api/teams/[teamId]/jobs/[jobId]': {
    allowed: 'member',
    request: onPost(addJob, 'jobId'),
  },
  'GET /api/teams/[teamId]/events': { allowed: 'member' },
  'POST /api/teams/[teamId]/events': { allowed: 'member', request: () => ({ body: EVENT }) },
  'GET /api/teams/[teamId]/featured-event': { allowed: 'member' },
  'DELETE /api/teams/[teamId]/events/[eventId]': { allowed: 'member', request: onEvent() },
  'PUT /api/teams/[teamId]/events/[eventId]': {
    allowed: 'member',
    request: onEvent({ ...EVENT, hour: 8 }),
  },
  'GET /api/teams/[teamId]/events/[eventId]/calendar': { allowed: 'member', request: onEvent() },
  'GET /api/teams/[teamId]/events/[eventId]/attendees/export': {
    allowed: 'member',
    request: onEvent(),
  },
  'GET /api/places/[placeId]/time-zone': {
    allowed: 'account',
    request: () => ({ params: { placeId: findPlaces('Denver', 1)[0].id } }),
  },
  'GET /api/teams/[teamId]/events/[eventId]/attendees': { allowed: 'member', request: onEvent() },
  'PUT /api/teams/[teamId]/events/[eventId]/rsvp': {
    allowed: 'member',
    request: onEvent({ isAttending: true }),
  },
  'PUT /api/teams/[teamId]/events/[eventId]/pin': {
    allowed: 'admin',
    request: onEvent({ isPinned: true }),
  },
  'GET /api/teams/[teamId]/achievements': { allowed: 'member' },
  'GET /api/teams/[teamId]/top-picks': { allowed: 'member' },
};
