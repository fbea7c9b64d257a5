import { MapPin } from 'lucide-react';

import type { MemberProfile } from '@alumni/domain/members';
import { isBlankAnswer } from '@alumni/domain/vocabulary';

import { MemberStanding, MemberTypeBadge, RoleBadge } from '@/entities/members';
import { CardPortrait } from '@/widgets/member-cards';

import { markIfHidden } from '../../lib/mark-if-hidden';

const said = (answer: string | null) => (isBlankAnswer(answer ?? '') ? null : answer);

const leadOf = (member: MemberProfile) =>
  ({
    alumni: {
      work: said(member.occupation),
      company: said(member.company),
      place: member.location,
    },
    coach: { work: member.coachRole, company: null, place: member.location },
    student: {
      work: said(member.major) && `Studies ${member.major ?? ''}`,
      company: null,
      place: member.hometown && `From ${member.hometown}`,
    },
  })[member.type];

/** The card's art, beside what its member does and where. */
export const ProfileLead = ({ member }: { member: MemberProfile }) => {
  const { work, company, place } = leadOf(member);
  return (
    <div className="grid grid-cols-[6.5rem_minmax(0,1fr)] items-start gap-x-4 gap-y-3 p-5 sm:grid-cols-[10rem_minmax(0,1fr)] sm:grid-rows-[auto_1fr] sm:gap-x-6">
      <div className="frame shadow-hard sm:row-span-2">
        <CardPortrait
          member={{ ...member, photoId: member.photoId ?? member.pastPhotoId }}
          jersey={member.jerseys[0]}
          className="aspect-square"
        />
        {member.classYear && (
          <p className="inverse py-1 text-center label-mono font-bold max-sm:tracking-tighter">
            Class of {member.classYear}
          </p>
        )}
      </div>
      <div className="space-y-1 text-base wrap-anywhere">
        {work && <p className="text-xl leading-tight font-bold sm:text-2xl">{work}</p>}
        {company && <p className="font-medium sm:text-lg">{company}</p>}
        {place && (
          <p className="flex gap-1.5 text-subtle">
            <MapPin aria-hidden className="mt-1 size-4 shrink-0" /> {markIfHidden(member, place)}
          </p>
        )}
      </div>
      <p className="flex flex-wrap gap-1.5 max-sm:col-span-full">
        <MemberTypeBadge type={member.type} />
        <RoleBadge role={member.role} />
        <MemberStanding member={member} />
      </p>
    </div>
  );
};
