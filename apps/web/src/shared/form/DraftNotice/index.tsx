import { Notice } from '@alumni/ui';

import type { DraftControls } from '../useDraft';

export const DraftNotice = ({ draft: { status, discard } }: { draft: DraftControls }) => {
  if (status === 'none') return null;
  if (status === 'saved') return <Notice role="status">What you sent earlier was saved.</Notice>;
  return (
    <Notice>
      We kept what you typed earlier.{' '}
      {status === 'unsaved'
        ? 'It is not saved yet.'
        : 'It may have been saved; sending it again will not double it.'}{' '}
      <button type="button" className="text-link" onClick={discard}>
        Discard it
      </button>
    </Notice>
  );
};
