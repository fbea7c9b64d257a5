import { useQuery } from '@tanstack/react-query';

import type { PlaceKind } from '@alumni/domain/members';
import { Notice } from '@alumni/ui';

import { mapOriginsQuery } from '@/entities/map';
import { usePulse, useWorkspace } from '@/entities/workspace';
import { Link } from '@/shared/navigation';
import { paths } from '@/shared/routes';

/** Tells a member why they are not on the map, and where to change that. */
export const OwnPinNotice = ({ where }: { where: PlaceKind }) => {
  const { team, me } = useWorkspace();
  const origins = useQuery(mapOriginsQuery(team.id, usePulse())).data;
  // A coach's profile has no hometown to add.
  const canHavePin = where === 'current' || me.type !== 'coach';
  if (!origins || !canHavePin || (origins.mine[where] && !origins.isHidden)) return null;

  const missing = where === 'hometown' || me.type === 'student' ? 'hometown' : 'city';
  return (
    <Notice>
      {origins.isHidden
        ? 'You have hidden your places, so you are not on the map. '
        : `You are not on the map, because we could not find your ${missing}. `}
      <Link href={paths.team(team.id, 'edit-profile')} className="text-link">
        {origins.isHidden ? 'Change this in your profile' : `Pick your ${missing}`}
      </Link>
    </Notice>
  );
};
