import { Check } from 'lucide-react';

import type { MemberProfile } from '@alumni/domain/members';

import { MemberStanding, MemberTypeBadge, RoleBadge } from '@/entities/members';

import { ProfileFacts } from '../ProfileFacts';
import { ProfilePhotos } from '../ProfilePhotos';

/** The back of the trading card: everything a member has shared. */
export const ProfileSheet = ({ member }: { member: MemberProfile }) => (
  <>
    <div className="flex flex-wrap items-center gap-5 p-5">
      <ProfilePhotos member={member} />
      <div className="flex min-w-36 flex-1 flex-col gap-3">
        {member.jerseys[0] && (
          <p aria-hidden className="font-scoreboard text-3xl wrap-anywhere">
            #{member.jerseys[0]}
          </p>
        )}
        {member.classYear && <p className="text-xl font-bold">Class of {member.classYear}</p>}
        <p className="flex flex-wrap gap-1.5">
          <MemberTypeBadge type={member.type} />
          <RoleBadge role={member.role} />
          <MemberStanding member={member} />
        </p>
      </div>
    </div>
    {member.inCommon.length > 0 && (
      <section className="border-t border-ink/15 bg-muted px-5 py-4">
        <h3 className="label-mono font-bold">What you have in common</h3>
        <ul className="mt-2 grid gap-x-6 gap-y-1.5 sm:grid-cols-2">
          {member.inCommon.map((line) => (
            <li key={line} className="flex gap-2 wrap-anywhere">
              <Check aria-hidden className="mt-0.5 size-4 shrink-0" /> {line}
            </li>
          ))}
        </ul>
      </section>
    )}
    <ProfileFacts member={member} />
  </>
);
