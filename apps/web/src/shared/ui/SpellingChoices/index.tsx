import type { Spelling } from '@alumni/domain/search';
import { countOf } from '@alumni/domain/text';
import { Button, cn } from '@alumni/ui';

import { focusContent } from '../../focus';

interface SpellingChoicesProps {
  spellings: Spelling[] | undefined;
  onChoose: (q: string) => void;
  className?: string;
}

export const SpellingChoices = ({ spellings = [], onChoose, className }: SpellingChoicesProps) =>
  spellings.length > 0 && (
    <div className={cn('flex flex-wrap items-center gap-2', className)}>
      <p className="w-full font-bold">Did you mean one of these near spellings?</p>
      {spellings.map(({ q, count }) => (
        <Button
          key={q}
          className="wrap-anywhere"
          onClick={() => {
            focusContent();
            onChoose(q);
          }}
        >
          {q} ({countOf(count, 'person', 'people')})
        </Button>
      ))}
    </div>
  );
