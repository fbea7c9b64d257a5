import { FocusCard } from '@alumni/ui';

export const BrokenOptOutPage = ({ reason }: { reason: string }) => (
  <FocusCard className="sm:mt-10" title="Nothing was stopped yet" description={reason} />
);
