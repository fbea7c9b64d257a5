import type { Venue } from '@alumni/domain/teams';

const ring = (x: number, radius: number) =>
  `M${x - radius} 50a${radius} ${radius} 0 1 0 ${radius * 2} 0a${radius} ${radius} 0 1 0 ${-radius * 2} 0`;

const repeat = (count: number, draw: (at: number) => string) =>
  Array.from({ length: count }, (_, at) => draw(at)).join('');

/** The left half of each venue, seen from above on a field of 300 by 100. The right half mirrors it. */
export const MARKINGS: Record<Venue, string> = {
  stripes: 'M0 9H150M0 13H150M0 87H150M0 91H150',
  pitch: `M150 0V100${ring(150, 40)}M0 16H42V84H0M0 34H16V66H0M42 36a17 17 0 0 1 0 28`,
  court: `M150 0V100${ring(150, 40)}M0 6H26a44 44 0 0 1 0 88H0M0 35H46V65H0${ring(46, 15)}`,
  gridiron:
    repeat(7, (at) => `M${24 + at * 21} 0V100`) +
    repeat(24, (at) => `M${24 + at * 5.25} 8v5m0 74v5`),
  diamond: 'M150 140 10 0M150 110 90 50 150-10M88 46h8v8h-8zM60 50Q80-30 150-40M20 60Q30-10 60-30',
  rink: `M150 0V100${ring(150, 40)}M92 0V100M16 0V100M16 40a10 10 0 0 1 0 20M30 22a18 18 0 1 0 0-.1M30 78a18 18 0 1 0 0-.1`,
  net: 'M150 0V100M150 8H14V92H150M14 19H150M14 81H150M76 19V81M76 50H150',
  lanes: repeat(6, (at) => `M0 ${10 + at * 16}H150`) + 'M22 10V90',
  track: repeat(
    7,
    (at) => `M150 ${14 - at * 11}H100a${36 + at * 11} ${36 + at * 11} 0 0 0 0 ${72 + at * 22}H150`,
  ),
};
