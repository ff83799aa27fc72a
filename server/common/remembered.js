import { LRUCache } from 'lru-cache';

/** Memoizes a pure function of one string. A big file repeats most of its cells. */
export function remembered(memoMethod, max = 50_000) {
  const answers = new LRUCache({ max, memoMethod });
  return (text) => answers.memo(text);
}
