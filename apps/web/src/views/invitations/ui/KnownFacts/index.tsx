import { MEMBER_TYPE_LABELS, nameWithYear } from '@alumni/domain/members';
import {
  PROFILE_FIELD_NAMES,
  type ProfileValues,
  fieldFor,
  isAsked,
} from '@alumni/domain/profiles';

interface KnownFactsProps {
  firstName: string;
  lastName: string;
  profile: ProfileValues;
}

/** Everything that the profile will say, so that nothing is published unseen. */
export const KnownFacts = ({ firstName, lastName, profile }: KnownFactsProps) => {
  const facts = PROFILE_FIELD_NAMES.flatMap((name) => {
    const { label, kind } = fieldFor(name, profile.type);
    const value = profile[name];
    const text = typeof value === 'object' && value && 'text' in value ? value.text : value;
    const isShown = kind !== 'year' && kind !== 'audience' && isAsked(name, profile);
    return isShown && typeof text === 'string' && text ? { label, text } : [];
  });
  return (
    <div className="wrap-anywhere">
      <h2 className="text-2xl leading-tight font-bold zoomed:text-lg">
        {nameWithYear({ firstName, lastName, classYear: Number(profile.classYear) || null })}
      </h2>
      <p className="text-subtle">{MEMBER_TYPE_LABELS[profile.type]}</p>
      <dl className="mt-3 grid grid-cols-2 gap-x-4 gap-y-2 empty:hidden zoomed:grid-cols-1">
        {facts.map(({ label, text }) => (
          <div key={label} className="min-w-0">
            <dt className="label-mono text-subtle">{label}</dt>
            <dd className="font-medium">{text}</dd>
          </div>
        ))}
      </dl>
    </div>
  );
};
