import { gunzipSync } from 'node:zlib';
import fc from 'fast-check';
import { gzipQuickly, gzipWhole } from '../../../server/viewer/gzip';
import { sharedPage } from '../../../server/viewer/pages';
import { anyCard, anyLanguage, mia } from '../../helpers/cards';

const updatedAt = '2026-01-01T00:00:00.000Z';
const bytesOf = parts => Buffer.concat(parts.map(part => Buffer.from(part.html ?? part)));

// gunzip checks the stream's checksum and length too.
const expectIntact = parts =>
  expect(gunzipSync(gzipQuickly(parts)).equals(bytesOf(parts))).toBe(true);

describe('gzipQuickly', () => {
  it('keeps every byte of any mix of text and stock', () => {
    const text = fc.string({ unit: 'binary', maxLength: 2000, size: 'max' });
    const anyPart = fc.oneof(text, fc.record({ html: text }), fc.constantFrom('', { html: '' }));
    fc.assert(
      fc.property(fc.array(anyPart), parts => expectIntact([...parts, ...parts])),
      { seed: 1, numRuns: 300 }
    );
  });

  it.each(['a', 'ก', '🥜'])('cuts nothing off a run of %s of any length', letter => {
    const stock = { html: '<main>' };
    const edge = Math.floor(13_500 / Buffer.byteLength(letter));
    const counts = Array.from({ length: 80 }, (_, at) => edge - 70 + at);
    for (const count of [...counts, 13_450, 70_000]) {
      expectIntact([stock, letter.repeat(count), stock, letter]);
    }
  });

  it('gives the whole page of any card in any language, in one round trip if gzip can', () => {
    fc.assert(
      fc.property(anyCard(), anyLanguage, (card, lang) => {
        const parts = sharedPage({ ...card, updatedAt }, lang);
        expectIntact(parts);
        const most = Math.max(14_000, gzipWhole(parts).length);
        expect(gzipQuickly(parts).length).toBeLessThanOrEqual(most);
      }),
      { seed: 1, numRuns: 100 }
    );
  });

  it("leaves a usual card's words uncompressed, and a page unchanged by the next", () => {
    const pageOf = holderName => gzipQuickly(sharedPage(mia({ holderName, updatedAt }), 'ja'));
    const [first, second] = [pageOf('Mia'), pageOf('Noor')];
    expect(first.includes('>Mia<')).toBe(true);
    expect(second.includes('>Noor<')).toBe(true);
    expect(gunzipSync(first).toString()).not.toContain('Noor');
  });
});
