import { keepPreviousData, queryOptions } from '@tanstack/react-query';

import type { Addressee, PastedPerson } from '@alumni/domain/invitations';
import type { RosterSelection } from '@alumni/domain/roster';

import { teamKey } from '@/entities/workspace';
import { pagedQuery } from '@/shared/api';

import { invitationRoutes } from './invitation-routes';

export type Audience = { people: PastedPerson[] } | { selection: RosterSelection };

export const sendPreviewQuery = (teamId: string, audience: Audience) =>
  queryOptions({
    queryKey: teamKey(teamId, 'roster', 'send-preview', audience),
    queryFn: () => invitationRoutes.preview({ teamId, ...audience }),
  });

export const letterQuery = (teamId: string, draft: Addressee & { note: string }) =>
  queryOptions({
    queryKey: teamKey(teamId, 'team', 'invitation-letter', draft),
    queryFn: () => invitationRoutes.letter({ teamId, ...draft }),
    placeholderData: keepPreviousData,
  });

export const dueRemindersQuery = (teamId: string) =>
  queryOptions({
    queryKey: teamKey(teamId, 'roster', 'due-reminders'),
    queryFn: () => invitationRoutes.dueReminders({ teamId }),
  });

export const addressSuggestionsQuery = (teamId: string) =>
  pagedQuery(
    teamKey(teamId, ['admin', 'roster'], 'address-suggestions'),
    invitationRoutes.suggestions,
    {
      teamId,
    },
  );
