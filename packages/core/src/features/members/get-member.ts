import * as z from 'zod';

import { Prisma } from '@alumni/db';
import { AppError } from '@alumni/domain/errors';
import { recordId } from '@alumni/domain/fields';
import type { MemberProfile } from '@alumni/domain/members';

import { defineRead } from '../../platform/operation';
import { selectRows } from '../../platform/runtime';
import { inCommon } from './in-common';
import type { Viewer } from './matching-members';
import { CARD_COLUMNS, CONTACT_COLUMNS, DETAIL_COLUMNS } from './member-columns';

type ProfileRow = Omit<MemberProfile, 'inCommon'> & { playedYears: number[] };

const profilesOf = (memberId: string, viewer: Viewer) => Prisma.sql`
  SELECT ${CARD_COLUMNS}, ${DETAIL_COLUMNS}, ${CONTACT_COLUMNS},
    m.photo_id AS "photoId", m.past_photo_id AS "pastPhotoId", m.played_years AS "playedYears",
    to_char(m.athletics_end_date, 'YYYY-MM-DD') AS "athleticsEndDate",
    m.was_athlete AS "wasAthlete", m.hide_places AS "hidePlaces",
    CASE WHEN m.id = ${viewer.id} OR NOT m.hide_places THEN m.hometown END AS hometown,
    CASE WHEN m.id = ${viewer.id} OR NOT m.hide_places THEN m.location END AS location
  FROM memberships m WHERE m.id IN (${memberId}, ${viewer.id}) AND m.team_id = ${viewer.teamId}`;

export const getMember = defineRead({
  access: 'team.view',
  input: z.object({ memberId: recordId.toLowerCase() }),
  run: async ({ input: { memberId }, member }): Promise<MemberProfile> => {
    const rows = await selectRows<ProfileRow>(profilesOf(memberId, member), 'member-profile');
    const them = rows.find(({ id }) => id === memberId);
    if (!them) throw new AppError('not_found', 'That person is not on this team.');
    const me = rows.find(({ id }) => id !== memberId);
    const { playedYears, ...profile } = them;
    return { ...profile, inCommon: me ? inCommon(me, them) : [] };
  },
});
