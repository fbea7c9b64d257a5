'use client';

import { type ReactNode, useId, useState } from 'react';

import { cn } from '../lib/cn';

const CLAMP_ABOVE_CHARACTERS = 250;

interface ReadMoreProps {
  text: string;
  /** The same text, marked up. */
  children?: ReactNode;
  className?: string;
}

export const ReadMore = ({ text, children = text, className }: ReadMoreProps) => {
  const id = useId();
  const [expanded, setExpanded] = useState(false);
  const long = text.length > CLAMP_ABOVE_CHARACTERS;
  return (
    <div className={className}>
      <p
        id={id}
        className={cn('wrap-anywhere whitespace-pre-line', long && !expanded && 'line-clamp-4')}
      >
        {children}
      </p>
      {long && (
        <button
          type="button"
          aria-expanded={expanded}
          aria-controls={id}
          className="mt-1 min-h-6 text-sm text-link pointer-coarse:min-h-11"
          onClick={() => setExpanded(!expanded)}
        >
          {expanded ? 'Read Less' : 'Read More'}
        </button>
      )}
    </div>
  );
};
