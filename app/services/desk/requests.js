// What the desk's queries and writes have in common. All its keys start with `desk`.
import { useIsFocused } from '@react-navigation/native';
import { useInfiniteQuery, useQuery } from '@tanstack/react-query';
import { LARGEST_PAGE } from '../../../rules/desk';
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

const MOST_READ_AT_ONCE = 5000;

/** Gives `{ items, next }`, with a `next` only if the list is too long to read whole. */
async function readWhole(path, params) {
  const items = [];
  let next;
  do {
    const page = await api.get(path, { params: { ...params, limit: LARGEST_PAGE, cursor: next } });
    items.push(...page.items);
    next = page.next;
  } while (next && items.length < MOST_READ_AT_ONCE);
  return { items, next };
}

/** A list that comes in pages. `readWhole()` is for saving it to a file. */
export const useDeskList = (path, params, options) => ({
  ...useInfiniteQuery({ ...useWhileInView(path, params), ...pagedList(path, params), ...options }),
  readWhole: () => readWhole(path, params),
});

/** The page is read again before the write ends. A refusal can also mean that it is out of date. */
export const useDeskWrite = (write, options) =>
  useWrite(async (input) => {
    await write(input).catch((error) => {
      refreshDesk();
      throw error;
    });
    await refreshDesk();
  }, options);
