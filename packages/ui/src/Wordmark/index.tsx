import { cn } from '../lib/cn';

interface WordmarkProps {
  /** White, for a dark background. */
  inverted?: boolean;
  /** Shows only the square on phones, to leave room in a crowded bar. */
  compact?: boolean;
  className?: string;
}

export const Wordmark = ({ inverted = false, compact = false, className }: WordmarkProps) => (
  <span
    className={cn(
      'inline-flex items-center gap-3 align-middle font-scoreboard text-[0.625rem] leading-none whitespace-nowrap zoomed:whitespace-normal',
      inverted && 'text-white',
      className,
    )}
  >
    <span
      aria-hidden
      className={cn(
        "grid size-7 shrink-0 place-items-center pt-0.5 pl-0.5 text-xs before:content-['A']",
        inverted ? 'bg-white text-black' : 'bg-ink text-page',
      )}
    />
    <span className={cn(compact && 'max-sm:sr-only')}>Athlete Alumni</span>
  </span>
);
