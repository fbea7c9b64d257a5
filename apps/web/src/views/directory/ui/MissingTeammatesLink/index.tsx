import { yearsAround } from '@alumni/domain/roster';

import { useWorkspace } from '@/entities/workspace';
import { Link } from '@/shared/navigation';
import { paths } from '@/shared/routes';

/** Leads from the teammates who have joined to those who have not. */
export const MissingTeammatesLink = () => {
  const { team, me } = useWorkspace();
  if (!team.historicalView || me.classYear === null) return null;
  return (
    <p className="mb-3">
      <Link
        href={paths.team(team.id, 'classes', { ...yearsAround(me.classYear) })}
        className="text-link"
      >
        See who from your years is not here yet
      </Link>
    </p>
  );
};
