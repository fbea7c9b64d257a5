'use client';

import {
  type ComponentProps,
  type KeyboardEvent,
  Suspense,
  lazy,
  useEffect,
  useId,
  useRef,
  useState,
} from 'react';

import { LoaderCircle, Search } from 'lucide-react';

import { Input } from '../Input';
import { cn } from '../lib/cn';
import { loadWhenConnected } from '../lib/load-when-connected';
import type { Suggestion } from './SuggestionList';

const CLOSE_AFTER_BLUR_MS = 150;

// Its libraries weigh as much as the rest of a form, so the first focus fetches them.
const SuggestionList = lazy(async () => ({
  default: (await loadWhenConnected(() => import('./SuggestionList'))).SuggestionList,
}));

export interface ComboboxOption {
  value: string;
  label: string;
  detail?: string;
}

interface ComboboxProps<Option> extends Pick<
  ComponentProps<'input'>,
  | 'ref'
  | 'name'
  | 'autoFocus'
  | 'placeholder'
  | 'disabled'
  | 'maxLength'
  | 'onBlur'
  | 'className'
  | 'aria-label'
> {
  text: string;
  onTextChange: (text: string) => void;
  /** Shown as given: nothing is filtered here. */
  options: readonly Option[];
  /** Choosing leaves `text` alone; set it here. */
  onSelect: (option: Option) => void;
  loading?: boolean;
  failed?: boolean;
  loadingMessage?: string;
  /** Shown when there is text but no options. */
  emptyMessage?: string;
  failedMessage?: string;
  /** A last row, such as "My school isn't listed". */
  action?: { label: string; onSelect: () => void };
}

/** A text input with suggestions. What is typed stands until a suggestion is chosen. */
export const Combobox = <Option extends ComboboxOption>({
  text,
  onTextChange,
  options,
  onSelect,
  loading,
  failed,
  loadingMessage = 'Searching...',
  emptyMessage = 'No matches found.',
  failedMessage = "Suggestions couldn't be loaded.",
  action,
  onBlur,
  className,
  ...props
}: ComboboxProps<Option>) => {
  const id = useId();
  const [engaged, setEngaged] = useState(false);
  const [highlightId, setHighlightId] = useState<string>();
  const [wasFocused, setFocused] = useState(false);
  const box = useRef<HTMLDivElement>(null);
  const [listId, setListId] = useState<string>();
  const closeTimer = useRef<number>(undefined);
  useEffect(() => () => clearTimeout(closeTimer.current), []);

  const engage = (next: boolean) => {
    setEngaged(next);
    setHighlightId(undefined);
  };
  const closeThen = (choose: () => void) => () => {
    engage(false);
    choose();
  };

  const suggestions: Suggestion[] = options.map((option) => ({
    id: `${id}-option-${encodeURIComponent(option.value)}`,
    label: option.label,
    detail: option.detail,
    choose: closeThen(() => onSelect(option)),
  }));
  if (action) {
    const choose = closeThen(action.onSelect);
    suggestions.push({ id: `${id}-action`, label: action.label, isAction: true, choose });
  }

  const open = engaged && (text.trim() !== '' || options.length > 0);
  const expanded = open && listId !== undefined && suggestions.length > 0;
  const highlighted = expanded ? suggestions.find((row) => row.id === highlightId) : undefined;
  const noOptionsMessage = loading ? loadingMessage : failed ? failedMessage : emptyMessage;
  const message = options.length === 0 ? noOptionsMessage : undefined;

  const handleKey = (event: KeyboardEvent) => {
    if (event.nativeEvent.isComposing) return;
    if (event.key === 'ArrowDown' || event.key === 'ArrowUp') {
      event.preventDefault();
      setEngaged(true);
      const at = highlighted ? suggestions.indexOf(highlighted) : -1;
      const to = event.key === 'ArrowDown' ? (at + 1) % suggestions.length : Math.max(at, 0) - 1;
      if (expanded) setHighlightId(suggestions.at(to)?.id);
    }
    if (event.key === 'Enter') {
      if (open) event.preventDefault();
      engage(false);
      highlighted?.choose();
    }
  };

  return (
    <div ref={box} className={cn('relative', className)}>
      <Input
        role="combobox"
        aria-autocomplete="list"
        aria-expanded={expanded}
        aria-controls={expanded ? listId : undefined}
        aria-activedescendant={highlighted?.id}
        autoComplete="off"
        autoCorrect="off"
        spellCheck={false}
        value={text}
        className="pr-9"
        onChange={(event) => {
          engage(true);
          onTextChange(event.target.value);
        }}
        onClick={() => setEngaged(true)}
        onKeyDown={handleKey}
        onFocus={() => {
          setFocused(true);
          clearTimeout(closeTimer.current);
        }}
        onBlur={(event) => {
          closeTimer.current = window.setTimeout(() => engage(false), CLOSE_AFTER_BLUR_MS);
          onBlur?.(event);
        }}
        {...props}
      />

      <span className="pointer-events-none absolute inset-y-0 right-3 grid items-center text-subtle *:size-4">
        {open && loading ? <LoaderCircle className="animate-spin" /> : <Search />}
      </span>
      <Suspense>
        {(wasFocused || open) && (
          <SuggestionList
            anchor={box}
            open={open}
            onOpenChange={engage}
            suggestions={suggestions}
            message={message}
            highlightId={highlighted?.id}
            onHighlight={setHighlightId}
            onListId={setListId}
          />
        )}
      </Suspense>
      <span role="status" className="sr-only">
        {open && (message ?? `${options.length} found`)}
      </span>
    </div>
  );
};
