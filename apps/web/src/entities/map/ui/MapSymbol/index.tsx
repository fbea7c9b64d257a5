import type { MemberType } from '@alumni/domain/members';
import { cn } from '@alumni/ui';

type Kind = MemberType | 'event' | 'notJoined';

/** A circle, a square, a diamond, a dashed outline and a star, so that colour is never the only difference. */
const SHAPES: Record<Kind, { path: string; fill: string }> = {
  student: { path: 'M12 2a10 10 0 1 0 0 20 10 10 0 0 0 0-20Z', fill: 'fill-student' },
  alumni: { path: 'M3 3h18v18H3Z', fill: 'fill-alumni' },
  coach: { path: 'M12 0l12 12-12 12L0 12Z', fill: 'fill-coach' },
  notJoined: { path: 'M3 3h18v18H3Z', fill: 'fill-page [stroke-dasharray:3.6_2.4]' },
  event: {
    path: 'M12 .5l3.9 7 7.8 1.5-5.4 5.8 1 7.9-7.3-3.4-7.3 3.4 1-7.9L.3 9l7.8-1.5Z',
    fill: 'fill-gold-bright',
  },
};

export const MapSymbol = ({ kind, className }: { kind: Kind; className?: string }) => (
  <svg
    aria-hidden
    viewBox="0 0 24 24"
    strokeWidth={1.5}
    className={cn('size-3.5 shrink-0 overflow-visible stroke-black', SHAPES[kind].fill, className)}
  >
    <path d={SHAPES[kind].path} />
  </svg>
);
