import { type UIEvent, useRef, useState } from 'react';

const NEAR_PX = 24;

/** For a reversed column, whose scroll position is zero at the newest message and negative above. */
export const useNewestInView = () => {
  const log = useRef<HTMLDivElement>(null);
  const [isNewestInView, setInView] = useState(true);
  return {
    isNewestInView,
    showNewest: () => {
      if (log.current) log.current.scrollTop = 0;
      setInView(true);
    },
    logProps: {
      ref: log,
      onScroll: ({ currentTarget }: UIEvent) => setInView(currentTarget.scrollTop > -NEAR_PX),
    },
  };
};
