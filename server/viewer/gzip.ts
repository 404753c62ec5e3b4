import { constants, crc32, deflateRawSync, gzipSync } from 'node:zlib';

/** A part that many pages hold, as the same object. It is compressed once. */
export type Stock = { readonly html: string };
export type Html = readonly (string | Stock)[];

/** What a new TCP connection carries in its first round trip, less the headers. */
const ONE_ROUND_TRIP = 13_500;

// RFC 1952 gives the header and the trailer, and RFC 1951 the blocks between them.
const HEADER = Buffer.from([0x1f, 0x8b, 8, 0, 0, 0, 0, 0, 0, 0xff]);
const LAST_BLOCK = Buffer.from([3, 0]);
const STORED_HEADER_BYTES = 5;
const TRAILER_BYTES = LAST_BLOCK.length + 8;
const MOST_BYTES_A_UNIT = 3;

const deflatedStock = new WeakMap<Stock, { plain: Buffer; blocks: Buffer }>();
const draft = Buffer.alloc(MOST_BYTES_A_UNIT * ONE_ROUND_TRIP + TRAILER_BYTES);

/** zlib's result is a view of a 16 kB block, which it would keep alive. */
const copyOf = (bytes: Buffer) => Buffer.from(bytes);

function deflated(stock: Stock) {
  let known = deflatedStock.get(stock);
  if (!known) {
    const plain = Buffer.from(stock.html);
    // Flushed and not finished, so that it ends on a byte and any other block can follow.
    const blocks = copyOf(deflateRawSync(plain, { finishFlush: constants.Z_SYNC_FLUSH }));
    deflatedStock.set(stock, (known = { plain, blocks }));
  }
  return known;
}

/** A gzip stream of the stock's own blocks, with the text between them stored as it is. */
function spliced(parts: Html): Buffer | null {
  let end = HEADER.copy(draft);
  let checksum = 0;
  let plainBytes = 0;
  for (const part of parts) {
    let plain: Buffer;
    if (typeof part === 'string') {
      const start = end + STORED_HEADER_BYTES;
      if (start + part.length > ONE_ROUND_TRIP) return null;
      plain = draft.subarray(start, start + draft.write(part, start));
      draft[end] = 0;
      draft.writeUInt16LE(plain.length, end + 1);
      draft.writeUInt16LE(plain.length ^ 0xffff, end + 3);
      end = start + plain.length;
    } else {
      const stock = deflated(part);
      if (end + stock.blocks.length > ONE_ROUND_TRIP) return null;
      draft.set(stock.blocks, end);
      end += stock.blocks.length;
      plain = stock.plain;
    }
    // Node's crc32 can start afresh when it is given no bytes.
    if (plain.length > 0) checksum = crc32(plain, checksum);
    plainBytes += plain.length;
  }
  if (end > ONE_ROUND_TRIP) return null;
  draft.set(LAST_BLOCK, end);
  end = draft.writeUInt32LE(checksum, end + LAST_BLOCK.length);
  end = draft.writeUInt32LE(plainBytes, end);
  return copyOf(draft.subarray(0, end));
}

/** The smallest form of a page. */
export function gzipWhole(parts: Html): Buffer {
  const html = parts.map(part => (typeof part === 'string' ? part : part.html)).join('');
  return copyOf(gzipSync(html));
}

/** Compresses nothing anew for a page that arrives in one round trip without it. */
export function gzipQuickly(parts: Html): Buffer {
  return spliced(parts) ?? gzipWhole(parts);
}
