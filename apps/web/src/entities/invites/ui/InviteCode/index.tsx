import { cn } from '@alumni/ui';

/** A team code, large enough to read across a room. One click selects all of it. */
export const InviteCode = ({ code, className }: { code: string; className?: string }) => (
  <p className={cn('font-mono text-4xl font-bold tracking-[0.2em] select-all', className)}>
    {code}
  </p>
);
