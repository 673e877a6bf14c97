import { useFocusEffect } from '@react-navigation/native';
import { useCallback, useRef, useState } from 'react';
import { isInForeground, onForeground } from '#/utils/foreground';
import { explain } from './attempt';
import { device, useSyncState } from './device';

/** A slower backend counts as out of reach, though its answer is still taken when it comes. */
const PATIENCE_MS = 4000;

const LIVE_MS = 10_000;

const NO_PAGES = [];

/** Reads on from `pages` until there are `count` of them, or no more. */
async function readPages({ url, params }, pages, count) {
  const last = pages.at(-1);
  if (last && (!last.next || pages.length >= count)) return pages;
  const page = await device.call({ url, params: { ...params, cursor: last?.next } });
  return readPages({ url, params }, [...pages, page], count);
}

/**
 * Reads what needs the network: again on focus, on reconnection and on coming back to the app. `request`
 * is `{ url, params }`, or null for nothing. `status` is "loading", "done", "offline" or "failed". A record
 * is `data`; a list is `results`, which `loadMore` extends, unless `whole` reads all its pages at once.
 * A `live` read, of what other members change, also repeats while its screen is in view.
 * A read that failed has `failure`, `gone` if it was a 404, and `more` if it was for a further page.
 */
export function useRemote(request, { whole = false, live = false } = {}) {
  const key = request && JSON.stringify(request);
  const online = useSyncState((state) => state.connection === 'online');
  const [answer, setAnswer] = useState({});
  const newest = useRef(0);
  const shown = useRef({});

  const read = useCallback(
    async (more) => {
      if (!key) return;
      const turn = ++newest.current;
      const had = shown.current.key === key ? shown.current.pages : NO_PAGES;
      const show = (outcome) => {
        if (turn !== newest.current) return;
        shown.current = { key, more, pages: had, ...outcome };
        setAnswer(shown.current);
      };
      const slow = setTimeout(() => show({ status: 'offline' }), PATIENCE_MS);
      try {
        // Reading afresh takes as many pages as were showing, so that the list keeps its place.
        const count = whole ? Infinity : had.length + (more ? 1 : 0);
        show({ status: 'done', pages: await readPages(JSON.parse(key), more ? had : NO_PAGES, count) });
      } catch (error) {
        if (error.kind === 'offline' || error.kind === 'trouble') show({ status: 'offline' });
        else show({ status: 'failed', pages: NO_PAGES, failure: explain(error), gone: error.status === 404 });
      }
      clearTimeout(slow);
    },
    [key, whole],
  );

  useFocusEffect(
    useCallback(() => {
      read();
      const timer = live ? setInterval(() => isInForeground() && read(), LIVE_MS) : undefined;
      const stop = onForeground(read);
      return () => {
        clearInterval(timer);
        stop();
      };
      // eslint-disable-next-line react-hooks/exhaustive-deps -- A change of connection is a cue to read.
    }, [read, live, online]),
  );

  const { pages = NO_PAGES, status = 'loading', ...rest } = answer.key === key ? answer : {};
  const hasMore = status === 'done' && Boolean(pages.at(-1).next);
  return {
    status,
    ...rest,
    hasMore,
    data: pages[0],
    results: pages.flatMap((page) => page.results ?? []),
    reload: () => read(),
    loadMore: () => hasMore && read(true),
    retry() {
      setAnswer({ ...shown.current, status: 'loading' });
      device.syncNow();
      read(rest.more);
    },
  };
}
