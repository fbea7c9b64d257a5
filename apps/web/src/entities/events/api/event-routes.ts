import { downloadRoute, route } from '@/shared/api';

export const eventRoutes = {
  list: route('GET /api/teams/[teamId]/events'),
  attendees: route('GET /api/teams/[teamId]/events/[eventId]/attendees'),
  featured: route('GET /api/teams/[teamId]/featured-event'),
  post: route('POST /api/teams/[teamId]/events'),
  placeZone: route('GET /api/places/[placeId]/time-zone'),
  calendar: downloadRoute('GET /api/teams/[teamId]/events/[eventId]/calendar'),
  exportAttendees: downloadRoute('GET /api/teams/[teamId]/events/[eventId]/attendees/export'),
  edit: route('PUT /api/teams/[teamId]/events/[eventId]'),
  remove: route('DELETE /api/teams/[teamId]/events/[eventId]'),
  pin: route('PUT /api/teams/[teamId]/events/[eventId]/pin'),
  rsvp: route('PUT /api/teams/[teamId]/events/[eventId]/rsvp'),
};
