import { imageUrl } from '@alumni/domain/images';
import type { MemberSummary } from '@alumni/domain/members';
import { sportOf, teamPalette } from '@alumni/domain/teams';
import { cn } from '@alumni/ui';

import { useWorkspace } from '@/entities/workspace';

import { ARTWORK } from './artwork';

interface CardPortraitProps {
  member: Pick<MemberSummary, 'firstName' | 'lastName' | 'type' | 'photoId'>;
  jersey?: string;
  className?: string;
}

const BACKDROPS = { student: 'bg-student', alumni: 'bg-alumni', coach: 'bg-coach' };
/** Behind a kit in the team's colour, which may be the very colour of its wearer's type. */
const PALE_BACKDROPS = { student: 'bg-student/30', alumni: 'bg-alumni/30', coach: 'bg-coach/30' };
const PLAIN_KIT = '#fcfcfc';

const initialsOf = ({ firstName, lastName }: CardPortraitProps['member']) =>
  [firstName, lastName].map((name) => /\p{L}/u.exec(name)?.[0].toUpperCase()).join('');

/** The member's photo. Under it, for those with none, is the sport's kit with their initials and number. */
export const CardPortrait = ({ member, jersey, className }: CardPortraitProps) => {
  const { team } = useWorkspace();
  const { shape, trim, lettering } = ARTWORK[sportOf(team.sport).art];
  const { fill, text } = teamPalette(team.color ?? PLAIN_KIT);

  return (
    <div
      aria-hidden
      className={cn(
        'relative overflow-hidden bg-[repeating-conic-gradient(at_50%_62%,#fff3_0_10deg,#0000_0_20deg)]',
        (team.color ? PALE_BACKDROPS : BACKDROPS)[member.type],
        className,
      )}
    >
      <svg
        viewBox="0 0 100 80"
        preserveAspectRatio="xMidYMax"
        className="absolute bottom-0 left-[4%] h-[92%] w-[92%] overflow-visible"
      >
        <path d={shape} transform="translate(2.5 2.5)" />
        <path d={shape} fill={fill} stroke="#000" strokeWidth={1.2} />
        <path d={trim} fill="none" stroke={text} strokeWidth={1.2} />
        <g textAnchor="middle" fill={text} fontWeight={900} transform={lettering}>
          <text x={50} y={jersey ? 37 : 56} fontSize={jersey ? 12 : 24}>
            {initialsOf(member)}
          </text>
          {jersey && (
            <text x={50} y={64} fontSize={Math.min(29, 62 / jersey.length)}>
              {jersey}
            </text>
          )}
        </g>
      </svg>
      {member.photoId && (
        <>
          <img
            src={imageUrl(member.photoId, 'thumb')}
            // A card is as wide as the thumbnail, which a dense screen would blur.
            srcSet={`${imageUrl(member.photoId, 'full')} 2x`}
            alt=""
            loading="lazy"
            className="absolute inset-0 size-full object-cover object-[50%_30%]"
          />
          {jersey && (
            <span className="absolute bottom-0 left-0 border-t-2 border-r-2 bg-page px-1.5 font-mono font-extrabold">
              #{jersey}
            </span>
          )}
        </>
      )}
    </div>
  );
};
