import type { ReactNode, Ref } from 'react';

import { Button, Notice } from '@alumni/ui';

import { DraftNotice } from '../DraftNotice';
import type { DraftControls } from '../useDraft';

const SIDES = ['mine', 'theirs'] as const;

export type Side = (typeof SIDES)[number];

/** For something that may have been changed by its reader, on another device. */
export const changedElsewhere = <Field,>(subject: string, labelOf: (field: Field) => string) => ({
  news: `${subject} was changed somewhere else. Those changes are now in the form, with everything you typed.`,
  clash: (field: Field) => `${labelOf(field)} was also changed somewhere else`,
  mine: 'Keep What I Entered Here',
  theirs: 'Use What Is Saved',
});

interface EditNoticesProps<Values> {
  ref: Ref<HTMLDivElement>;
  draft: DraftControls;
  hasNews: boolean;
  clashes: (keyof Values)[];
  versions: Record<Side, Values>;
  onChoose: (field: keyof Values, side: Side) => void;
  /** With the button for each side. */
  wording: { news: string; clash: (field: keyof Values) => string } & Record<Side, string>;
  preview: (field: keyof Values, values: Values) => ReactNode;
}

/** What happened elsewhere while a form was open, and the choices that it leaves. */
export const EditNotices = <Values,>({
  ref,
  draft,
  hasNews,
  clashes,
  versions,
  onChoose,
  wording,
  preview,
}: EditNoticesProps<Values>) => (
  <div ref={ref} tabIndex={-1} className="scroll-mt-20 space-y-3 outline-none empty:m-0">
    <DraftNotice draft={draft} />
    {hasNews && <Notice role="status">{wording.news}</Notice>}
    {clashes.map((field) => (
      <Notice key={String(field)} tone="danger" title={wording.clash(field)}>
        <div className="mt-2 grid gap-3 sm:grid-cols-2">
          {SIDES.map((side) => (
            <div key={side} className="flex min-w-0 flex-col gap-1.5">
              <blockquote className="flex-1 border-l-2 bg-page px-3 py-2 wrap-anywhere whitespace-pre-line empty:before:content-['(removed)']">
                {preview(field, versions[side])}
              </blockquote>
              <Button size="sm" variant="outline" onClick={() => onChoose(field, side)}>
                {wording[side]}
              </Button>
            </div>
          ))}
        </div>
      </Notice>
    ))}
  </div>
);
