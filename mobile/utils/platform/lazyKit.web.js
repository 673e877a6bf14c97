import { create } from 'zustand';
import { fetchChunk, preloadChunk } from './webChunks';

// A browser fetches the Editor's libraries apart from the app. Until they arrive, the Editor works
// without dragging, and a paste asks for them again.

const useLoaded = create(() => ({ kit: null }));

export async function loadLazyKit() {
  const kit = await fetchChunk(import('./lazyLibraries'));
  useLoaded.setState({ kit });
  return kit;
}

/** Null until the libraries have arrived. */
export function useLazyKit() {
  return useLoaded(({ kit }) => kit);
}

export const preloadLazyKit = () => preloadChunk(loadLazyKit);
