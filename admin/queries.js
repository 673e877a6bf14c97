import { keepPreviousData, QueryClient, useInfiniteQuery, useMutation } from '@tanstack/react-query';
import { useEffect } from 'react';
import { call, sessionEnds } from './api.js';

// An answer goes with the list that asked for it, and a failure is shown at once.
export const queryClient = new QueryClient({
  defaultOptions: {
    queries: { gcTime: 0, networkMode: 'always', retry: false, refetchOnWindowFocus: false },
    mutations: { gcTime: 0, networkMode: 'always' },
  },
});

/** A paged list, whose `data` is all the rows read so far. */
export const useList = (url, params) =>
  useInfiniteQuery({
    queryKey: [url, params],
    queryFn: ({ pageParam, signal }) => call({ url, params: { ...params, cursor: pageParam }, signal }),
    getNextPageParam: (page) => page.next,
    select: ({ pages }) => pages.flatMap((page) => page.results),
    placeholderData: keepPreviousData,
  });

/** `mutate` runs the task that it is given. An ended session is not its `error`: the sign-in form says that. */
export function useTask() {
  const task = useMutation({ mutationFn: (run) => run() });
  const { reset } = task;
  useEffect(() => {
    sessionEnds.addEventListener('ended', reset);
    return () => sessionEnds.removeEventListener('ended', reset);
  }, [reset]);
  return task;
}
