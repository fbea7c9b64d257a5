import { cn } from '@alumni/ui';

/** Says which words a search went without. */
export const DroppedWords = ({
  words = [],
  className = 'mb-3',
}: {
  words?: string[];
  className?: string;
}) => (
  <p className={cn('border-l-4 pl-3 wrap-anywhere empty:hidden', className)}>
    {words.length > 0 && (
      <>
        Nobody matches every word, so we left out{' '}
        <b>{new Intl.ListFormat('en').format(words.map((word) => `“${word}”`))}</b>.
      </>
    )}
  </p>
);
