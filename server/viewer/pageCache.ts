import { gzipped } from './gzip';

const MOST_KEYS_NOTED = 1000;

/**
 * Gzipped pages up to a total size. The one unused for longest goes first. Once it is full, it takes
 * only a page that is asked for twice, so that a run of single visits evicts nothing.
 */
export class PageCache {
  private readonly pages = new Map<string, Buffer>();
  private readonly askedOnce = new Set<string>();
  private bytes = 0;
  private isFull = false;

  constructor(private readonly mostBytes: number) {}

  get(key: string, render: () => string): Buffer {
    const page = this.pages.get(key);
    if (page) {
      this.pages.delete(key);
      this.pages.set(key, page);
      return page;
    }
    if (!this.isFull || this.askedOnce.delete(key)) return this.keep(key, gzipped(render()));
    if (this.askedOnce.size === MOST_KEYS_NOTED) this.askedOnce.clear();
    this.askedOnce.add(key);
    return gzipped(render());
  }

  private keep(key: string, page: Buffer): Buffer {
    this.pages.set(key, page);
    this.bytes += page.length;
    for (const [oldKey, old] of this.pages) {
      if (this.bytes <= this.mostBytes) break;
      this.pages.delete(oldKey);
      this.bytes -= old.length;
      this.isFull = true;
    }
    return page;
  }
}
