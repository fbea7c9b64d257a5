import type { ReactNode, Ref } from 'react';

import { Button, Notice } from '@alumni/ui';

import { DraftNotice } from '../DraftNotice';
import type { DraftControls } from '../useDraft';

interface EditNoticesProps<Field> {
  ref: Ref<HTMLDivElement>;
  draft: DraftControls;
  hasNews: boolean;
  clashes: Field[];
  onKeepMine: (field: Field) => void;
  onTakeTheirs: (field: Field) => void;
  wording: {
    news: string;
    clash: (field: Field) => string;
    theirs: string;
    mine: string;
    take: string;
    keep: string;
  };
  /** A field as it is saved now. */
  renderSaved: (field: Field) => ReactNode;
}

/** What happened elsewhere while a form was open, and the choices that it leaves. */
export const EditNotices = <Field extends string>({
  ref,
  draft,
  hasNews,
  clashes,
  onKeepMine,
  onTakeTheirs,
  wording,
  renderSaved,
}: EditNoticesProps<Field>) => (
  <div ref={ref} tabIndex={-1} className="scroll-mt-20 space-y-3 outline-none empty:m-0">
    <DraftNotice draft={draft} />
    {hasNews && <Notice role="status">{wording.news}</Notice>}
    {clashes.map((field) => (
      <Notice key={field} tone="danger" title={wording.clash(field)}>
        <p>
          {wording.mine} is still in the form. {wording.theirs} is:
        </p>
        <blockquote className="my-2 border-l-2 bg-page px-3 py-2 wrap-anywhere whitespace-pre-line empty:before:content-['(removed)']">
          {renderSaved(field)}
        </blockquote>
        <div className="flex flex-wrap gap-2">
          <Button size="sm" variant="outline" onClick={() => onKeepMine(field)}>
            {wording.keep}
          </Button>
          <Button size="sm" variant="outline" onClick={() => onTakeTheirs(field)}>
            {wording.take}
          </Button>
        </div>
      </Notice>
    ))}
  </div>
);
