import { LRUCache } from 'lru-cache';
import { gzipped } from './gzip';

/** Gzipped pages up to a total size. The one unused for longest goes first. */
export function pageCache(maxSize: number) {
  const pages = new LRUCache<string, Buffer, () => string>({
    maxSize,
    sizeCalculation: page => page.length,
    memoMethod: (_key, _stale, { context: render }) => gzipped(render()),
  });
  return { get: (key: string, render: () => string) => pages.memo(key, { context: render }) };
}
