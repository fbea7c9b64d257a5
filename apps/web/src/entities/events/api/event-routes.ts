import { route } from '@/shared/api';

export const eventRoutes = {
  list: route('GET /api/teams/[teamId]/events'),
  attendees: route('GET /api/teams/[teamId]/events/[eventId]/attendees'),
  featured: route('GET /api/teams/[teamId]/featured-event'),
  post: route('POST /api/teams/[teamId]/events'),
  remove: route('DELETE /api/teams/[teamId]/events/[eventId]'),
  pin: route('PUT /api/teams/[teamId]/events/[eventId]/pin'),
  rsvp: route('PUT /api/teams/[teamId]/events/[eventId]/rsvp'),
};
