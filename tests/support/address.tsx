import { SearchParamsContext } from 'next/dist/shared/lib/hooks-client-context.shared-runtime';
import { useLayoutEffect, useState } from 'react';

/** Gives `useSearchParams` what is written to the history, as the router does. */
export const AddressProvider = ({ search, children }) => {
  const [query, setQuery] = useState(() => new URLSearchParams(search));
  useLayoutEffect(() => {
    const methods = ['pushState', 'replaceState'];
    for (const method of methods)
      history[method] = (_state, _title, url) => setQuery(new URL(url, location.href).searchParams);
    return () => methods.forEach((method) => Reflect.deleteProperty(history, method));
  }, []);
  return <SearchParamsContext value={query}>{children}</SearchParamsContext>;
};
