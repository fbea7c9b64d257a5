import { imageUrl } from '@alumni/domain/images';
import { type TeamCard, lookOf } from '@alumni/domain/teams';
import { countOf } from '@alumni/domain/text';
import { Badge, Card } from '@alumni/ui';

import { TeamBanner } from '@/entities/teams';
import { Link } from '@/shared/navigation';
import { paths } from '@/shared/routes';

export const TeamTile = ({ team }: { team: TeamCard }) => (
  <Card asChild shadow interactive className="flex h-full flex-col">
    <Link href={paths.team(team.id)}>
      <TeamBanner
        src={team.bannerId && imageUrl(team.bannerId, 'full')}
        look={lookOf(team)}
        className="border-b-2"
      />
      <div className="flex-1 space-y-1 p-5 wrap-anywhere">
        <div className="flex items-start justify-between gap-3">
          <h2 className="text-xl font-bold">{team.title}</h2>
          {team.hasUnread && <Badge className="mt-1 shrink-0 inverse">Unread</Badge>}
        </div>
        <p className="font-medium">
          {team.school.name} · {team.school.city}, {team.school.state}
        </p>
        <p className="line-clamp-2 pt-1 text-subtle">{team.description}</p>
      </div>
      <p className="flex justify-between border-t border-ink/15 px-5 py-3 label-mono">
        <span>Founded {team.foundedYear}</span>
        <span>{countOf(team.memberCount, 'member')}</span>
      </p>
    </Link>
  </Card>
);
