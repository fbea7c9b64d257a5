import { SEARCHED_FIELDS as LABELS, type MemberProfile } from '@alumni/domain/members';
import { CONTACT_CHOICE_LABELS } from '@alumni/domain/profiles';
import { Fact, FactGrid } from '@alumni/ui';

import { markIfHidden } from '../../lib/mark-if-hidden';

const asDate = (day: string) =>
  new Date(day).toLocaleDateString('en-US', { dateStyle: 'long', timeZone: 'UTC' });

/** An extension is left for the caller to dial. */
const dialable = (phone: string) => phone.replace(/[a-z#,;].*/i, '').replace(/[^+\d]/g, '');

/** What the lead leaves out: how to reach them, their work, then their playing days. */
export const ProfileFacts = ({ member }: { member: MemberProfile }) => {
  const { contactEmail, phone, contactChoice } = member;
  const isStudent = member.type === 'student';

  const short = {
    [LABELS.industries]: member.industries,
    [LABELS.major]: !isStudent && member.major,
    [LABELS.playedAs]: member.playedAs,
    'Played on this team': member.wasAthlete && 'Yes',
    [LABELS.position]: member.position,
    'Jersey number': member.jerseys.join(', '),
    [LABELS.seasons]: member.seasons,
    'Athletics end date': member.athleticsEndDate && asDate(member.athleticsEndDate),
    [LABELS.hometown]: !isStudent && markIfHidden(member, member.hometown),
    [LABELS.highSchool]: member.highSchool,
  };
  const long = {
    [LABELS.awards]: member.awards,
    [isStudent ? 'Hobbies' : LABELS.interests]: member.interests,
    [LABELS.futureGoals]: member.futureGoals,
  };
  const cells = Object.entries(short).filter(([, value]) => value);

  return (
    <FactGrid className="border-t border-ink/15 min-[22rem]:grid-cols-2">
      {(contactEmail ?? phone) && (
        <Fact label="Contact" wide>
          <span className="flex flex-wrap gap-x-6 *:py-0.5 pointer-coarse:*:py-3">
            {contactEmail && (
              <a className="text-link" href={`mailto:${contactEmail}`}>
                {contactEmail}
              </a>
            )}
            {phone && (
              <a className="text-link" href={`tel:${dialable(phone)}`}>
                {phone}
              </a>
            )}
          </span>
          {contactChoice !== 'teammates' && (
            <span className="font-normal text-subtle">
              Shared with: {CONTACT_CHOICE_LABELS[contactChoice]}
            </span>
          )}
        </Fact>
      )}
      {cells.map(([label, value], index) => (
        <Fact key={label} label={label} wide={index === cells.length - 1 && index % 2 === 0}>
          {value}
        </Fact>
      ))}
      {Object.entries(long).map(
        ([label, value]) =>
          value && (
            <Fact key={label} label={label} wide>
              {value}
            </Fact>
          ),
      )}
    </FactGrid>
  );
};
