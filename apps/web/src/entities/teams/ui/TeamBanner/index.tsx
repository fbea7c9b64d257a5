import { type TeamLook, sportOf, teamPalette } from '@alumni/domain/teams';
import { cn } from '@alumni/ui';

import { TeamCrest } from '../TeamCrest';
import { MARKINGS } from './markings';

interface TeamBannerProps {
  src: string | null;
  look: TeamLook;
  loading?: 'lazy';
  className?: string;
}

/** A team's 3:1 picture. Until it has one: its crest, on its sport's playing field, in its colour. */
export const TeamBanner = ({ src, look, loading, className }: TeamBannerProps) => {
  const shape = cn('aspect-3/1 w-full', className);
  if (src)
    return (
      <img src={src} alt="" loading={loading} className={cn('bg-muted object-cover', shape)} />
    );

  const { fill, text } = teamPalette(look.color);
  const half = MARKINGS[sportOf(look.sport).venue];
  return (
    <div
      aria-hidden
      className={cn('relative overflow-hidden', shape)}
      style={{ backgroundColor: fill }}
    >
      <svg
        viewBox="0 0 300 100"
        preserveAspectRatio="xMidYMid slice"
        className="absolute size-full"
      >
        <g fill="none" stroke={text} strokeWidth={1.2} opacity={0.35}>
          <path d={half} />
          <path d={half} transform="matrix(-1 0 0 1 300 0)" />
        </g>
      </svg>
      <TeamCrest
        // The initials swap the colours, to stand out from the field.
        look={{ ...look, color: text }}
        className="absolute top-1/2 left-1/2 h-1/2 w-auto -translate-1/2 shadow-hard"
      />
    </div>
  );
};
