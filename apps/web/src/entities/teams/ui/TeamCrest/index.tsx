import { type TeamLook, monogramOf, teamPalette } from '@alumni/domain/teams';
import { cn } from '@alumni/ui';

/** A square with the team's crest, or with its initials on its colour. Size it with `className`. */
export const TeamCrest = ({ look, className }: { look: TeamLook; className?: string }) => {
  const box = cn('aspect-square size-10 shrink-0 border-2 border-black', className);
  if (look.crestUrl)
    return <img src={look.crestUrl} alt="" className={cn('bg-white object-contain', box)} />;

  const { fill, text } = teamPalette(look.color);
  return (
    <svg aria-hidden viewBox="0 0 40 40" className={box} style={{ backgroundColor: fill }}>
      <text x={20} y={26.5} textAnchor="middle" fontSize={18} fontWeight={900} fill={text}>
        {monogramOf(look.title)}
      </text>
    </svg>
  );
};
