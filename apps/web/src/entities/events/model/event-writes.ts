'use client';

import { teamWriteHook } from '@/entities/workspace';

import { eventRoutes } from '../api/event-routes';

export const usePostEvent = teamWriteHook(eventRoutes.post, { showsError: true, adds: true });
export const useRemoveEvent = teamWriteHook(eventRoutes.remove, { showsError: true });
export const usePinEvent = teamWriteHook(eventRoutes.pin);
export const useRsvp = teamWriteHook(eventRoutes.rsvp);
export const useEditEvent = teamWriteHook(eventRoutes.edit, { showsError: true });
export const useCalendarFile = teamWriteHook(eventRoutes.calendar);
export const useAttendeesExport = teamWriteHook(eventRoutes.exportAttendees);
