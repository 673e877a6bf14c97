import { useIsFocused } from '@react-navigation/native';
import { useInfiniteQuery } from '@tanstack/react-query';
import { useEffect, useState } from 'react';
import { wordsFor } from './attempt';
import { device } from './device';
import { queryClient } from './queries';

/** A slower backend counts as out of reach, though its answer is still taken when it comes. */
const PATIENCE_MS = 4000;

const LIVE_MS = 10_000;

/** With data from the start, a query keeps its last failure on show while it is read again. */
const NOTHING_YET = { pages: [], pageParams: [] };

export const readPage = ({ url, params }, cursor, signal) =>
  device.call({ url, params: { ...params, cursor }, signal });

async function readAllPages(request, cursor, signal) {
  const { results, next } = await readPage(request, cursor, signal);
  return { results: next ? [...results, ...(await readAllPages(request, next, signal)).results] : results };
}

/**
 * Reads what needs the network: again on focus, on a change of connection and on coming back to the app.
 * `request` is `{ url, params }`, or null for nothing. A record is `data`; a list is `results`, which
 * `loadMore` extends, unless `whole` reads all its pages at once. A `live` read, of what other members
 * change, also repeats while its screen is in view. `read` replaces the plain GET.
 * `status` is "loading", "done", "offline" (no answer) or "failed" (a bad one). A read that failed has
 * `failure`, `gone` if it was a 404, and `more` if it was for a further page.
 */
export function useRemote(
  request,
  { whole = false, live = false, read = whole ? readAllPages : readPage } = {},
) {
  const queryKey = [request, whole];
  const query = useInfiniteQuery(
    {
      queryKey,
      queryFn: ({ pageParam, signal }) => read(request, pageParam, signal),
      getNextPageParam: (page) => page.next,
      initialData: NOTHING_YET,
      initialDataUpdatedAt: 0,
      enabled: useIsFocused() && Boolean(request),
      refetchInterval: live && LIVE_MS,
    },
    queryClient,
  );
  const { error } = query;
  const [retrying, setRetrying] = useState(false);
  const [tries, setTries] = useState(0);
  const slow = useIsSlow(query.isFetching && JSON.stringify([queryKey, tries]));

  const refused = error?.kind === 'refused';
  const pages = refused ? [] : query.data.pages;
  const more = query.isFetchNextPageError || query.isFetchingNextPage;
  const status = slow ? 'offline' : statusOf(error, retrying || (!error && pages.length === 0));
  const hasMore = status === 'done' && query.hasNextPage;
  return {
    status,
    failure: error && wordsFor(error),
    gone: refused && error.status === 404,
    more,
    hasMore,
    data: pages[0],
    results: pages.flatMap((page) => page.results ?? []),
    reload: async () => request && query.refetch(),
    loadMore: () => hasMore && query.fetchNextPage({ cancelRefetch: false }),
    async retry() {
      setTries(tries + 1);
      setRetrying(true);
      device.syncNow();
      await (more ? query.fetchNextPage() : query.refetch());
      setRetrying(false);
    },
  };
}

function statusOf(error, waiting) {
  if (waiting) return 'loading';
  if (!error) return 'done';
  const unanswered = error.kind === 'offline' || (error.kind === 'trouble' && !error.status);
  return unanswered ? 'offline' : 'failed';
}

/** Whether the read that `name` names has outlasted our patience. False names none. */
function useIsSlow(name) {
  const [slowName, setSlowName] = useState(null);
  useEffect(() => {
    if (!name) return;
    const timer = setTimeout(() => setSlowName(name), PATIENCE_MS);
    return () => {
      clearTimeout(timer);
      setSlowName(null);
    };
  }, [name]);
  return slowName === name;
}
