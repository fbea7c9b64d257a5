const list = new Intl.ListFormat('en');

/** Says which words a search went without. */
export const DroppedWords = ({ words = [] }: { words?: string[] }) => (
  <p className="mb-3 border-l-4 pl-3 wrap-anywhere empty:hidden">
    {words.length > 0 && (
      <>
        Nobody matches every word, so we left out{' '}
        <b>{list.format(words.map((word) => `“${word}”`))}</b>.
      </>
    )}
  </p>
);
