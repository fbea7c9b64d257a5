import { Check, HandHelping, type LucideIcon } from 'lucide-react';

import type { MemberProfile } from '@alumni/domain/members';
import { OFFER_LABELS } from '@alumni/domain/profiles';

import { ProfileFacts } from '../ProfileFacts';
import { ProfileLead } from '../ProfileLead';
import { ProfilePhotos } from '../ProfilePhotos';

const Points = ({
  title,
  lines,
  icon: Icon,
}: {
  title: string;
  lines: string[];
  icon: LucideIcon;
}) =>
  lines.length > 0 && (
    <section className="border-t border-ink/15 bg-muted px-5 py-3.5">
      <h3 className="label-mono font-bold">{title}</h3>
      <ul className="mt-2 flex flex-wrap gap-x-6 gap-y-1.5">
        {lines.map((line) => (
          <li key={line} className="flex gap-2 wrap-anywhere">
            <Icon aria-hidden className="mt-0.5 size-4 shrink-0" /> {line}
          </li>
        ))}
      </ul>
    </section>
  );

/** The back of the trading card: everything a member has shared. */
export const ProfileSheet = ({ member }: { member: MemberProfile }) => (
  <>
    <ProfileLead member={member} />
    {!member.inMemoriam && (
      <>
        <Points
          title="Offers teammates"
          lines={member.offers.map((offer) => OFFER_LABELS[offer])}
          icon={HandHelping}
        />
        <Points title="What you have in common" lines={member.inCommon} icon={Check} />
      </>
    )}
    {member.pastPhotoId && <ProfilePhotos member={member} />}
    <ProfileFacts member={member} />
  </>
);
