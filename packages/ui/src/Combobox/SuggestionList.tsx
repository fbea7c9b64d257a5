import { type RefObject, useEffect } from 'react';

import * as Popover from '@radix-ui/react-popover';
import { Command } from 'cmdk';

import { cn } from '../lib/cn';
import { FLOATING_PANEL, OPTION_ROW } from '../lib/overlay-recipes';

// Given an empty value, cmdk highlights the first row, and Enter would replace what was typed.
const NO_HIGHLIGHT = 'none';

export interface Suggestion {
  id: string;
  label: string;
  detail?: string;
  isAction?: boolean;
  choose: () => void;
}

interface SuggestionListProps {
  anchor: RefObject<HTMLElement | null>;
  open: boolean;
  onOpenChange: (open: boolean) => void;
  suggestions: Suggestion[];
  message?: string;
  highlightId: string | undefined;
  onHighlight: (id: string) => void;
  /** cmdk picks the list's id itself, and the input has to point at it. */
  onListId: (id: string) => void;
}

const prevent = (event: { preventDefault: () => void }) => event.preventDefault();

const Row = ({
  suggestion: { id, label, detail, isAction, choose },
}: {
  suggestion: Suggestion;
}) => (
  <Command.Item asChild value={id} onSelect={choose}>
    <div
      id={id}
      className={cn(
        OPTION_ROW,
        'flex-wrap justify-between gap-y-0 aria-selected:inverse aria-selected:outline-hidden',
        isAction && 'border-t border-black/15 underline underline-offset-3',
      )}
    >
      <span className="font-medium">{label}</span>{' '}
      {detail && <span className="text-subtle">{detail}</span>}
    </div>
  </Command.Item>
);

/** Not in a portal, so that it scrolls inside a dialog and follows its input in reading order. */
export const SuggestionList = ({
  anchor,
  open,
  onOpenChange,
  suggestions,
  message,
  highlightId,
  onHighlight,
  onListId,
}: SuggestionListProps) => {
  useEffect(() => {
    if (highlightId) document.getElementById(highlightId)?.scrollIntoView({ block: 'nearest' });
  }, [highlightId]);

  return (
    <Popover.Root open={open} onOpenChange={onOpenChange}>
      <Popover.Anchor virtualRef={anchor} />
      <Popover.Content
        role={undefined}
        tabIndex={undefined}
        align="start"
        sideOffset={4}
        collisionPadding={8}
        className={cn(
          FLOATING_PANEL,
          'flex max-h-[min(15rem,var(--radix-popover-content-available-height))] w-(--radix-popover-trigger-width) flex-col',
        )}
        // The focus stays in the input throughout, and only the input decides when to close.
        onOpenAutoFocus={prevent}
        onCloseAutoFocus={prevent}
        onInteractOutside={prevent}
        onMouseDown={prevent}
      >
        {message && (
          <p aria-hidden className="px-3 py-2.5 wrap-anywhere text-subtle">
            {message}
          </p>
        )}
        <Command
          shouldFilter={false}
          tabIndex={undefined}
          value={highlightId ?? NO_HIGHLIGHT}
          className="contents"
          onValueChange={onHighlight}
        >
          <Command.List
            ref={(list) => {
              if (list) onListId(list.id);
            }}
            hidden={suggestions.length === 0}
            className="overflow-y-auto overscroll-contain"
          >
            {suggestions.map((suggestion) => (
              <Row key={suggestion.id} suggestion={suggestion} />
            ))}
          </Command.List>
        </Command>
      </Popover.Content>
    </Popover.Root>
  );
};
