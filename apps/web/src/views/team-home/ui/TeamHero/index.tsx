import { GraduationCap, SquarePen } from 'lucide-react';

import { imageUrl } from '@alumni/domain/images';
import { schoolLabel } from '@alumni/domain/schools';
import { type Team, lookOf, teamPalette } from '@alumni/domain/teams';
import { Button, Card } from '@alumni/ui';

import { TeamBanner, TeamCrest } from '@/entities/teams';
import { Link } from '@/shared/navigation';
import { paths } from '@/shared/routes';

import { Scoreboard } from '../Scoreboard';

export const TeamHero = ({ team, canEdit }: { team: Team; canEdit: boolean }) => (
  <Card shadow>
    {/* Lazy, so that a phone does not fetch what it does not show. */}
    <TeamBanner
      src={team.bannerId && imageUrl(team.bannerId, 'full')}
      look={lookOf(team)}
      loading="lazy"
      className={
        team.bannerId ? 'border-b-2 max-wide:hidden' : 'aspect-auto h-44 border-b-2 max-wide:hidden'
      }
    />
    <div
      className="mb-5 h-12 border-b-2 px-5 pt-4 sm:px-6 wide:hidden"
      style={{ backgroundColor: teamPalette(team.color).fill }}
    >
      <TeamCrest look={lookOf(team)} className="size-14 outline-2 outline-page" />
    </div>
    <div className="flex flex-wrap items-end justify-between gap-4 p-5 sm:p-6">
      <div className="min-w-0 space-y-2 wrap-anywhere">
        <h1 className="text-3xl leading-tight font-bold sm:text-4xl">{team.title}</h1>
        <p className="flex items-start gap-2 text-base text-subtle">
          <GraduationCap aria-hidden className="mt-0.5 size-5 shrink-0" />
          {schoolLabel(team.school)}
        </p>
      </div>
      {canEdit && (
        <Button asChild variant="outline">
          <Link href={paths.team(team.id, 'edit-team')}>
            <SquarePen aria-hidden /> Edit Team
          </Link>
        </Button>
      )}
    </div>
    <Scoreboard team={team} />
  </Card>
);
