import { useIsFocused } from '@react-navigation/native';
import { type QueryKey, useQuery, type UseQueryResult } from '@tanstack/react-query';

/** For a screen that others cover: after a write it is read again only once it is back in view. */
export function useQueryInView<Data>(
  queryKey: QueryKey,
  queryFn: () => Promise<Data>,
): UseQueryResult<Data> {
  return useQuery({ queryKey, queryFn, subscribed: useIsFocused(), gcTime: Infinity });
}
