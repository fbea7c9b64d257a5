import type { RosterRecord } from '@alumni/domain/roster';

import { NudgeButton, SupplyAddressButton } from '@/widgets/invitations';

/** What any member can do about a teammate who has not joined. The address on file may be old. */
export const MissingActions = ({ record }: { record: RosterRecord }) => (
  <div className="flex flex-wrap gap-2">
    {record.hasAddress && <NudgeButton record={record} />}
    <SupplyAddressButton record={record} />
  </div>
);
