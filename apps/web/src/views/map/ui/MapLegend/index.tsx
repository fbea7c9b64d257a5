import type { PlaceKind } from '@alumni/domain/members';

import { MapSymbol } from '@/entities/map';

const KINDS = [
  ['student', 'Students'],
  ['alumni', 'Alumni'],
  ['coach', 'Coaches'],
  ['notJoined', 'Not joined yet'],
  ['event', 'Events'],
] as const;

export const MapLegend = ({ where, hasRoster }: { where: PlaceKind; hasRoster: boolean }) => (
  <ul aria-label="Legend" className="flex w-full flex-wrap gap-x-4 gap-y-1.5 py-1">
    {KINDS.filter(([kind]) => hasRoster || kind !== 'notJoined').map(([kind, label]) => (
      <li key={kind} className="flex items-center gap-1.5 font-medium">
        <MapSymbol kind={kind} /> {label}
        {kind === 'student' && where === 'current' && (
          <span className="font-normal text-subtle">(at their hometowns)</span>
        )}
      </li>
    ))}
  </ul>
);
