import { route } from '@/shared/api';

export const recordRoutes = {
  get: route('GET /api/teams/[teamId]/roster/records/[recordId]'),
  edit: route('PUT /api/teams/[teamId]/roster/records/[recordId]'),
  link: route('POST /api/teams/[teamId]/roster/records/[recordId]/link'),
  unlink: route('POST /api/teams/[teamId]/roster/records/[recordId]/unlink'),
  merge: route('POST /api/teams/[teamId]/roster/merge'),
  duplicates: route('POST /api/teams/[teamId]/roster/duplicates'),
  toClaim: route('GET /api/teams/[teamId]/roster/claim'),
  claim: route('POST /api/teams/[teamId]/roster/claim'),
  decline: route('POST /api/teams/[teamId]/roster/claim/decline'),
  classes: route('GET /api/teams/[teamId]/roster/classes'),
  classmates: route('GET /api/teams/[teamId]/roster/classmates'),
  coverage: route('GET /api/teams/[teamId]/roster/coverage'),
  checklist: route('GET /api/teams/[teamId]/roster/checklist'),
};
