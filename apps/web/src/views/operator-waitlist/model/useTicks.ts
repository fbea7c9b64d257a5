import { useState } from 'react';

import { INVITATIONS_AT_ONCE, type WaitlistRow } from '@alumni/domain/operator';

export const canBeSent = ({ stage }: WaitlistRow) => stage !== 'created';

/** Ticks last from page to page. A change of filters clears them, so that a hidden row is never mailed. */
export const useTicks = (filtersKey: string) => {
  const [kept, setKept] = useState({ filtersKey, rows: [] as WaitlistRow[] });
  if (kept.filtersKey !== filtersKey) setKept({ filtersKey, rows: [] });
  const ticked = kept.rows;

  return {
    ticked,
    isTicked: ({ id }: WaitlistRow) => ticked.some((row) => row.id === id),
    isFull: ticked.length >= INVITATIONS_AT_ONCE,
    tick: (rows: WaitlistRow[], isOn: boolean) => {
      const others = ticked.filter(({ id }) => !rows.some((row) => row.id === id));
      setKept({
        filtersKey,
        rows: [...others, ...(isOn ? rows : [])].slice(0, INVITATIONS_AT_ONCE),
      });
    },
  };
};

export type Ticks = ReturnType<typeof useTicks>;
