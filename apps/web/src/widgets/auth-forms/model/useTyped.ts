import { useReducer } from 'react';

import { NOTHING_TYPED, type Typed, type TypedProps } from './typed';

export const useTyped = (initial?: Partial<Typed> | null): TypedProps => {
  const [typed, onTyped] = useReducer(
    (earlier: Typed, values: Partial<Typed>) => ({ ...earlier, ...values }),
    { ...NOTHING_TYPED, ...initial },
  );
  return { typed, onTyped };
};
