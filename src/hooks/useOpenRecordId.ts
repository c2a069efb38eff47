import { parseAsInteger, useQueryState } from 'nuqs';

/** The id of the record whose drawer is open, kept in the URL as `?id=`. */
export function useOpenRecordId(): [number | null, (id: number | null) => void] {
  return useQueryState('id', parseAsInteger.withOptions({ history: 'push' }));
}
