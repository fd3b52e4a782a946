import { useEffect } from 'react';
import { useLocation } from 'react-router-dom';

const lastQueries = new Map<string, string>();

/** The address of a list as it was left: with its search, filters and page. */
export const asLeft = (path: string) => path + (lastQueries.get(path) ?? '');

/** `isCovered` is for an address that shows something else, such as a dialog over the list. */
export function useRememberedList(isCovered = false): void {
  const { pathname, search } = useLocation();
  useEffect(() => {
    if (!isCovered) lastQueries.set(pathname, search);
  }, [isCovered, pathname, search]);
}
