import type Sqlite from 'better-sqlite3';

const RETRY_MS = 1000;
/** A rewrite blocks the server, so after a slow one it rests this many times as long. */
const SLOW_MS = 250;
const REST_FACTOR = 20;

/**
 * Rewrites the file and empties its write-ahead log. `secure_delete` alone is not enough: the log
 * keeps old pages, and a page keeps stale copies of the rows that were moved off it.
 */
export function sqliteEraser(file: Sqlite.Database) {
  const rewrite = () => Boolean(file.exec('vacuum'));
  const emptyLog = () => file.pragma('wal_checkpoint(TRUNCATE)', { simple: true }) === 0;
  let stepsLeft: (() => boolean)[] = [];
  let timer: NodeJS.Timeout | undefined;

  /** Does not wait for a backup or another instance that has the file. */
  function trySteps() {
    const patience = Number(file.pragma('busy_timeout', { simple: true }));
    file.pragma('busy_timeout = 0');
    try {
      while (stepsLeft[0]?.()) stepsLeft.shift();
    } catch {
      // The file is locked or the disk is full. The step stays for the next try.
    }
    file.pragma(`busy_timeout = ${patience}`);
  }

  function work() {
    const start = performance.now();
    trySteps();
    const took = performance.now() - start;
    const restMs = took > SLOW_MS ? took * REST_FACTOR : stepsLeft.length && RETRY_MS;
    timer = restMs ? setTimeout(work, restMs).unref() : undefined;
  }

  return {
    erase() {
      stepsLeft = [rewrite, emptyLog];
      if (!timer) work();
    },

    finish() {
      clearTimeout(timer);
      trySteps();
    },
  };
}
