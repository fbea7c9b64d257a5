import { imageUrl } from '@alumni/domain/images';
import type { MemberCard } from '@alumni/domain/members';

const BACKDROPS = { student: 'bg-student', alumni: 'bg-alumni', coach: 'bg-coach' };

const SHIRT = 'M37 8q13 9 26 0l19 7 13 23-15 9-6-9v44h-48v-44l-6 9-15-9 13-23z';
const CUFFS = 'M8 33l15 9M92 33l-15 9M34 9q16 14 32 0';

const initialsOf = ({ firstName, lastName }: MemberCard) =>
  [firstName, lastName].map((name) => /\p{L}/u.exec(name)?.[0].toUpperCase()).join('');

/** The member's photo. Under it, for those with none, hangs a shirt with their initials and number. */
export const CardPortrait = ({ member, jersey }: { member: MemberCard; jersey?: string }) => (
  <div
    aria-hidden
    className={`relative aspect-5/4 overflow-hidden border-b-2 bg-[repeating-conic-gradient(at_50%_62%,#fff2_0_10deg,#0000_0_20deg)] ${BACKDROPS[member.type]}`}
  >
    <svg viewBox="0 0 100 80" className="absolute inset-x-0 bottom-0 mx-auto w-[88%]">
      <path d={SHIRT} transform="translate(2.5 2.5)" />
      <path d={SHIRT} className="fill-page stroke-ink" strokeWidth={1.2} />
      <path d={CUFFS} className="fill-none stroke-ink" strokeWidth={1.2} />
      <g textAnchor="middle">
        <text x={50} y={jersey ? 35 : 55} fontSize={jersey ? 11 : 22} fontWeight={800}>
          {initialsOf(member)}
        </text>
        {jersey && (
          <text
            x={51}
            y={63}
            fontSize={Math.min(19, 40 / jersey.length)}
            className="font-scoreboard"
          >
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
          className="absolute inset-0 size-full object-cover object-[50%_25%]"
        />
        {jersey && (
          <span className="absolute bottom-0 left-0 border-t-2 border-r-2 bg-page px-2 pt-2 pb-1 font-scoreboard">
            #{jersey}
          </span>
        )}
      </>
    )}
  </div>
);
