'use client';

import { ArrowLeft } from 'lucide-react';

import { lookOf } from '@alumni/domain/teams';
import { SideNavItem } from '@alumni/ui';

import { TeamCrest } from '@/entities/teams';
import { useWorkspace } from '@/entities/workspace';
import { Link } from '@/shared/navigation';
import { paths } from '@/shared/routes';

import { SECTIONS } from '../../model/sections';
import { useCurrentSection } from '../../model/useCurrentSection';
import { useUnreadNote } from '../../model/useUnreadNote';

export const TeamNav = ({ onNavigate }: { onNavigate?: () => void }) => {
  const workspace = useWorkspace();
  const { team } = workspace;
  const unread = useUnreadNote();
  const current = useCurrentSection();

  return (
    <nav aria-label="Team" className="flex h-full flex-col gap-0.5">
      <p className="mx-3 mt-2 mb-3 flex items-center gap-3 border-b-2 pb-3 text-base leading-snug font-bold wrap-anywhere">
        <TeamCrest look={lookOf(team)} />
        {team.title}
      </p>
      {SECTIONS.filter(({ isOffered }) => isOffered?.(workspace) ?? true).map((entry) => (
        <SideNavItem
          key={entry.label}
          asChild
          current={entry === current}
          icon={<entry.icon aria-hidden />}
          badge={entry.badge}
          dot={entry.section === 'inbox' ? unread : undefined}
        >
          <Link href={paths.team(team.id, entry.section)} onClick={onNavigate}>
            {entry.label}
          </Link>
        </SideNavItem>
      ))}
      <SideNavItem asChild icon={<ArrowLeft aria-hidden />} className="mt-auto">
        <Link href="/teams">My Teams</Link>
      </SideNavItem>
    </nav>
  );
};
