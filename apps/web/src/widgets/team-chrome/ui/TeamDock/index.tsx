import { Ellipsis } from 'lucide-react';

import { cn } from '@alumni/ui';

import { useWorkspace } from '@/entities/workspace';
import { Link } from '@/shared/navigation';
import { paths } from '@/shared/routes';

import { DOCKED_SECTIONS } from '../../model/sections';
import { useCurrentSection } from '../../model/useCurrentSection';
import { useUnreadNote } from '../../model/useUnreadNote';

const CELL =
  'relative flex flex-auto flex-col items-center justify-center gap-1 px-1 font-mono text-[0.6875rem] leading-none font-medium uppercase focus-visible:-outline-offset-4 [&_svg]:size-5';

/** The main destinations, within reach of a thumb. "More" opens the drawer with all of them. */
export const TeamDock = ({ onMore }: { onMore: () => void }) => {
  const { team } = useWorkspace();
  const unread = useUnreadNote();
  const current = useCurrentSection();

  return (
    <nav
      data-dock
      aria-label="Main destinations"
      className="fixed inset-x-0 bottom-0 z-30 flex h-14 border-t-2 bg-page wide:hidden print:hidden short:hidden"
    >
      {DOCKED_SECTIONS.map((entry) => (
        <Link
          key={entry.label}
          href={paths.team(team.id, entry.section)}
          aria-current={entry === current ? 'page' : undefined}
          className={cn(
            CELL,
            entry === current ? 'inverse forced-colors:underline' : 'text-subtle',
          )}
        >
          <entry.icon aria-hidden /> {entry.label}
          {entry.section === 'inbox' && unread && (
            <span className="absolute top-1.5 left-1/2 ml-2 size-2.5 bg-ink outline-2 outline-page">
              <span className="sr-only">, {unread.toLowerCase()}</span>
            </span>
          )}
        </Link>
      ))}
      <button
        type="button"
        aria-haspopup="dialog"
        className={cn(CELL, 'text-subtle')}
        onClick={onMore}
      >
        <Ellipsis aria-hidden /> More
      </button>
    </nav>
  );
};
