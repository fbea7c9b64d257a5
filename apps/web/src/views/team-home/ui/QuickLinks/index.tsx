import { ArrowUpRight, Link2 } from 'lucide-react';

import type { QuickLink } from '@alumni/domain/teams';
import { FramedSection } from '@alumni/ui';

export const QuickLinks = ({ links }: { links: QuickLink[] }) => (
  <FramedSection title="Quick Links" icon={<Link2 />}>
    <ul className="divide-y divide-ink/15">
      {links.map(({ title, url }, slot) => (
        <li key={slot}>
          <a
            href={url}
            target="_blank"
            rel="noopener noreferrer"
            className="flex items-center justify-between gap-3 px-5 py-3 hover:bg-muted focus-visible:-outline-offset-4"
          >
            <span className="min-w-0">
              <span className="block text-base font-medium wrap-anywhere">{title}</span>{' '}
              <span className="block truncate font-mono text-xs text-subtle">
                {new URL(url).hostname}
              </span>
              <span className="sr-only"> (opens in a new tab)</span>
            </span>
            <ArrowUpRight aria-hidden className="size-4 shrink-0" />
          </a>
        </li>
      ))}
    </ul>
  </FramedSection>
);
