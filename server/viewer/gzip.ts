import { gzipSync } from 'node:zlib';

/** A copy, because zlib's result is a view of a 16 kB block that it would keep alive. */
export function gzipped(html: string): Buffer {
  return Buffer.from(gzipSync(html));
}
