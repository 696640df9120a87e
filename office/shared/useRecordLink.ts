import { useSearchParams, type To } from 'react-router';

/** Returns a function that links to the current page, with its filters, and with the query parameter `name` set. */
export function useRecordLink(name: string): (id: string) => To {
  const [params] = useSearchParams();
  return id => ({
    search: `?${new URLSearchParams({ ...Object.fromEntries(params), [name]: id })}`,
  });
}
