import { type RecordGlimpse, recordTitle } from '@alumni/domain/roster';

/** Enough to tell one person from another. */
export const RecordSummary = ({ record }: { record: RecordGlimpse }) => {
  const { formerName, position, highSchool } = record;
  const details = [formerName && `Formerly ${formerName}`, position, highSchool].filter(Boolean);
  return (
    <>
      <span className="block font-bold">{recordTitle(record)}</span>{' '}
      {details.length > 0 && <span className="block text-subtle">{details.join(' · ')}</span>}
    </>
  );
};
