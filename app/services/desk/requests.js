// What the desk's queries and writes have in common. All its keys start with `desk`.
import { useIsFocused } from '@react-navigation/native';
import { useInfiniteQuery, useQuery } from '@tanstack/react-query';
import { api, pagedList } from '../api';
import { refresh } from '../queryClient';
import useWrite from '../useWrite';

/** Options for what changes from second to second, and for work that comes in by itself. */
export const LIVE = { refetchInterval: 2000 };
export const WATCHED = { refetchInterval: 10_000 };

export const refreshDesk = () => refresh(['desk']);

/** A page that is out of view asks nothing, and asks again when it is opened. */
const useWhileInView = (path, params) => ({
  queryKey: ['desk', path, params],
  subscribed: useIsFocused(),
  staleTime: 0,
});

export const useDeskQuery = (path, params, options) =>
  useQuery({
    ...useWhileInView(path, params),
    queryFn: ({ signal }) => api.get(path, { params, signal }),
    ...options,
  });

export const useDeskList = (path, params, options) =>
  useInfiniteQuery({ ...useWhileInView(path, params), ...pagedList(path, params), ...options });

/** The page is read again before the write ends. A refusal can also mean that it is out of date. */
export const useDeskWrite = (write, options) =>
  useWrite((input) => write(input).finally(refreshDesk), options);
