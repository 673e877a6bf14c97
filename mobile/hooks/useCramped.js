import { useLargeText } from '#/styles/type';
import { useContentWidth } from './useContentWidth';

const ROOMY_FROM = 340;

/** True when a small phone or large text leaves a name too little room beside a row's buttons. */
export function useCramped() {
  const width = useContentWidth();
  return useLargeText() || width < ROOMY_FROM;
}
