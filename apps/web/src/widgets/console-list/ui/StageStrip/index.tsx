import { ChevronRight } from 'lucide-react';

interface StageStripProps {
  label: string;
  /** In order, each with its count once that is known. */
  stages: [name: string, count: number | undefined][];
}

export const StageStrip = ({ label, stages }: StageStripProps) => (
  <ol aria-label={label} className="mb-6 flex flex-wrap gap-0.5 border-2 bg-ink shadow-hard">
    {stages.map(([name, count], index) => (
      <li
        key={name}
        className="relative flex grow basis-0 flex-col items-center bg-page px-1 py-2 text-center sm:gap-2 sm:py-5"
      >
        {index > 0 && (
          <ChevronRight
            aria-hidden
            className="absolute top-1/2 -left-px size-5 -translate-1/2 bg-ink text-page max-sm:hidden"
          />
        )}
        <span className="font-mono text-2xl font-bold md:font-scoreboard md:text-xl md:font-normal">
          {count?.toLocaleString('en-US') ?? '-'}
        </span>{' '}
        <span className="label-mono text-subtle max-sm:tracking-normal">{name}</span>
      </li>
    ))}
  </ol>
);
