import { useWorkspace } from '@/entities/workspace';
import { Link } from '@/shared/navigation';
import { paths } from '@/shared/routes';

/** A search for "Mike Smith" that finds only other Mikes may be for someone who has not joined. */
export const RosterSearchLink = ({ q }: { q: string }) => {
  const { team } = useWorkspace();
  if (!team.historicalView) return null;
  return (
    <p className="mb-3">
      <Link href={paths.team(team.id, 'historical', { q })} className="text-link">
        Search the Historical Roster
      </Link>
    </p>
  );
};
