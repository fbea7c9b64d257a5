import { useEffect } from 'react';

import { DOCKED_SECTIONS } from '@/widgets/team-chrome';

/** The addresses of each section's scripts. Home's name is empty. */
export type SectionScripts = Record<string, string[]>;

const fetched = new Set<string>();

/** Only fills the browser's cache: a script tag or a preload that failed would fail the page later. */
const fetchAhead = (scripts: string[] = []) => {
  for (const script of scripts.filter((each) => !fetched.has(each))) {
    fetched.add(script);
    fetch(script, { priority: 'low' })
      .then((reply) => reply.arrayBuffer())
      .catch(() => fetched.delete(script));
  }
};

const savesData = () => (navigator as { connection?: { saveData?: boolean } }).connection?.saveData;

/**
 * The router asks for a page's script only once the page has come. This asks at the tap, and for
 * the main destinations as soon as the first page has loaded. It runs none, and fetches no data.
 */
export const useScriptsAhead = (scripts: SectionScripts, nextSection: string | null) => {
  useEffect(() => {
    if (nextSection !== null) fetchAhead(scripts[nextSection]);
  }, [scripts, nextSection]);

  useEffect(() => {
    if (savesData()) return;
    const fetchMain = () => {
      for (const { section = '' } of DOCKED_SECTIONS) fetchAhead(scripts[section]);
    };
    if (document.readyState === 'complete') return fetchMain();
    addEventListener('load', fetchMain);
    return () => removeEventListener('load', fetchMain);
  }, [scripts]);
};
